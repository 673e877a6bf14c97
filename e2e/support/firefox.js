// Playwright's own Firefox is a patched build, so the installed one is driven by Puppeteer, over WebDriver BiDi.
import puppeteer from 'puppeteer-core';
import { findFirefox } from '../../scripts/browsers.js';
import { spaceOutClicks } from './browser.js';
import { countPendingWork } from './pendingWork.js';

/** Firefox starts slowly on a busy machine. */
const WAIT_MS = 60_000;

/** With no cache of its own, only the service worker can supply a file offline. */
const PREFERENCES = { 'browser.cache.disk.enable': false, 'browser.cache.memory.enable': false };

/** A page for the test `t`. Its `complaints` gather what it threw. */
export async function openFirefox(t) {
  const browser = await puppeteer.launch({
    browser: 'firefox',
    executablePath: findFirefox(),
    extraPrefsFirefox: PREFERENCES,
    defaultViewport: { width: 390, height: 844 },
    timeout: WAIT_MS,
  });
  t.after(() => browser.close());
  const [page] = await browser.pages();
  page.setDefaultTimeout(WAIT_MS);
  for (const script of [spaceOutClicks, countPendingWork]) await page.evaluateOnNewDocument(script);
  page.complaints = [];
  page.on('pageerror', (error) => page.complaints.push(error.message));
  return page;
}

/** Runs in the page. Screens beneath the top one stay there, hidden. */
function findShown(selector, name) {
  const isNamed = (element) => (element.getAttribute('aria-label') ?? element.textContent) === name;
  return [...document.querySelectorAll(selector)].findLast((each) => isNamed(each) && each.checkVisibility());
}

/** Waits for the element that matches a CSS `selector`, and has `name` as its label or its text. */
export const shown = (page, selector, name) =>
  page.waitForFunction(findShown, { polling: 50 }, selector, name);

/** Waits until the element is at rest with nothing over it, and clicks it. */
export async function click(page, selector, name) {
  const element = await shown(page, selector, name);
  await element.scrollIntoView();
  await page.waitForFunction(isOnTop, { polling: 50 }, element);
  await element.asLocator().click();
}

function isOnTop(element) {
  const { x, y, width, height } = element.getBoundingClientRect();
  return element.contains(document.elementFromPoint(x + width / 2, y + height / 2));
}
