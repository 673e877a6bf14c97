import assert from 'node:assert/strict';
import { setTimeout as sleep } from 'node:timers/promises';
import axe from 'axe-core';
import { chromium } from 'playwright-core';
import { findChromium } from '../../scripts/browsers.js';

export const WAIT_MS = 20_000;

/** The browser itself logs every failed request, and Playwright every service worker that it blocks. */
const CAUSED_BY_TESTS = /^(Failed to load resource|Service Worker registration blocked)/;

/** For each new device Chromium would load two pages for its address bar, at more cost than the app's launch. */
const UNSEEN_FEATURES = ['WebUIOmniboxPopup', 'WebUIOmniboxAimPopup', 'SpareRendererForSitePerProcess'];

/** Chromium heeds only its last `--disable-features`, so what matters of Playwright's own is said again. */
const DISTURBING_FEATURES = [
  'AimEnabled',
  'AvoidCorsURLLoaderRestartOnRedirect',
  'AvoidUnnecessaryBeforeUnloadCheckSync',
  'DestroyProfileOnBrowserClose',
  'HttpsFirstBalancedModeAutoEnable',
  'HttpsUpgrades',
  'LensOverlay',
  'MediaRouter',
  'NetworkTimeServiceQuerying',
  'OptimizationHints',
  'PaintHolding',
  'PreconnectToSearch',
  'ThirdPartyStoragePartitioning',
];

export const launchBrowser = (moreArgs = []) =>
  chromium.launch({
    executablePath: findChromium(),
    args: [
      '--disable-quic',
      '--disable-gpu',
      `--disable-features=${[...UNSEEN_FEATURES, ...DISTURBING_FEATURES]}`,
      ...moreArgs,
    ],
  });

/**
 * Runs in the page. A script clicks faster than a person, and the app would drop a click that follows another at
 * the same spot. So each is dated a second later than the last, except the second half of a `dblclick`.
 */
export function spaceOutClicks() {
  let delay = 0;
  function redate(event) {
    const endsDoubleClick = event.detail === 2 && !event.sourceCapabilities?.firesTouchEvents;
    if (event.type === 'mousedown' && !endsDoubleClick) delay += 1000;
    Object.defineProperty(event, 'timeStamp', { value: event.timeStamp + delay });
  }
  for (const type of ['mousedown', 'click']) window.addEventListener(type, redate, { capture: true });
}

/**
 * One browser context is one device. `options` are Playwright's, `textScale` for enlarged text, and `hasty` to
 * let quick clicks and taps count as double taps.
 * `page.complaints` gathers what the page threw or logged as a warning or an error.
 */
export async function openDevice(browser, url, { textScale, hasty, ...options } = {}) {
  const context = await browser.newContext({
    baseURL: url,
    viewport: { width: 390, height: 844 },
    locale: 'en-GB',
    timezoneId: 'Europe/London',
    // With one, Playwright's routes would not see the page's requests.
    serviceWorkers: 'block',
    ...options,
  });
  context.setDefaultTimeout(WAIT_MS);
  if (!hasty) await context.addInitScript(spaceOutClicks);
  const page = await context.newPage();
  if (textScale) {
    const devTools = await context.newCDPSession(page);
    await devTools.send('Page.setFontSizes', { fontSizes: { standard: 16 * textScale } });
  }
  page.complaints = [];
  page.on('pageerror', (error) => page.complaints.push(error.stack));
  page.on('console', (message) => {
    const complains = ['warning', 'error'].includes(message.type());
    if (complains && !CAUSED_BY_TESTS.test(message.text())) page.complaints.push(message.text());
  });
  return page;
}

const byRole = (role) => (scope, name, options) => scope.getByRole(role, { name, exact: true, ...options });

export const button = byRole('button');
export const checkbox = byRole('checkbox');
export const heading = byRole('heading');
export const radio = byRole('radio');
/** With or without a count of what waits there. */
export const tab = (scope, name, options) => byRole('tab')(scope, new RegExp(`^${name}(,|$)`), options);
export const field = (scope, label) => scope.getByLabel(label, { exact: true }).filter({ visible: true });

/** Screens beneath the top one stay in the page, hidden, so only visible text counts. */
export const text = (scope, words) => scope.getByText(words, { exact: true }).filter({ visible: true });

export const sees = (scope, words) => text(scope, words).first().waitFor();

export const seesNo = (scope, words) => text(scope, words).first().waitFor({ state: 'detached' });

export async function signIn(page, { email, password }) {
  await field(page, 'E-mail').fill(email);
  await field(page, 'Password').fill(password);
  await button(page, 'Sign in').click();
  await tab(page, 'Home').waitFor();
}

/** Repeats `check` until it stops throwing, for what happens out of the page's sight. */
export async function eventually(check) {
  const deadline = performance.now() + WAIT_MS;
  for (;;) {
    try {
      return await check();
    } catch (error) {
      if (performance.now() > deadline) throw error;
      await sleep(100);
    }
  }
}

export async function assertAccessible(page) {
  if (await page.evaluate(() => !window.axe)) await page.evaluate(axe.source);
  // Describing every element that passes, and sending that from the page, would cost more than the checks.
  const violations = await page.evaluate(
    async () => (await window.axe.run({ resultTypes: ['violations'] })).violations,
  );
  const serious = violations.filter(({ impact }) => impact === 'serious' || impact === 'critical');
  assert.deepEqual(
    serious.map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 200)}`),
    [],
  );
}
