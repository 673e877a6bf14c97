import assert from 'node:assert/strict';
import { WAIT_MS } from './browser.js';

/** Runs in the page, and gives it `window.probe`. */
function installProbe() {
  const CONTROLS =
    'button, input, textarea, [aria-checked], [role=tab], [role=link], div[tabindex="-1"]:not([role])';
  const CALENDAR_WORDS = /\b(\w+day|Mon|Tue|Wed|Thu|Fri|Sat|Sun)\b|(?<=\d )[A-Z][a-z]+/g;
  const STATES = ['checked', 'selected', 'pressed', 'expanded', 'disabled'];

  let changedAt = 0;
  new MutationObserver(() => (changedAt = performance.now())).observe(document, {
    subtree: true,
    childList: true,
    attributes: true,
    characterData: true,
  });

  const sheet = () => [...document.querySelectorAll('[role=dialog]')].at(-1);
  const nameOf = (element) => element.ariaLabel ?? element.labels?.[0]?.innerText ?? element.innerText;

  /** Rows and days that differ only in a number or a date are one control. */
  const likeness = (words) => words.replace(CALENDAR_WORDS, '#').replace(/_[\da-f]{6}|\d+/g, '#');

  function keyOf(element) {
    const within = sheet() ? `${sheet().ariaLabel} › ` : '';
    const isArea = element.matches('div[tabindex="-1"]:not([role])');
    return likeness(
      `${within}${isArea ? `(area ${element.innerText.slice(0, 1)})` : nameOf(element).split(/\n|: /)[0]}`,
    );
  }

  const inReach = () =>
    [...(sheet() ?? document).querySelectorAll(CONTROLS)].filter(
      (element) =>
        element.checkVisibility() &&
        element.offsetHeight > 0 &&
        !element.matches(':disabled, [aria-disabled=true]') &&
        !element.parentElement.closest('[aria-hidden=true]'),
    );

  const find = (key) => inReach().find((element) => keyOf(element) === key);

  window.probe = {
    find,

    list: () =>
      inReach().map((element) => ({
        key: keyOf(element),
        isField: element.matches('input, textarea'),
      })),

    /** Scrolls a control into view, and gives a spot where nothing covers it. */
    aim(key) {
      const element = find(key);
      if (!element) return null;
      element.scrollIntoView({ block: 'center', inline: 'nearest' });
      const { left, top, width, height } = element.getBoundingClientRect();
      const spots = [height / 2, 4].map((down) => ({ x: left + width / 2, y: top + down }));
      return spots.find(({ x, y }) => element.contains(document.elementFromPoint(x, y))) ?? null;
    },

    async rest(quietMs) {
      const since = performance.now();
      // A screen may be waiting for the database.
      const work = window.pendingWork;
      do await new Promise((resolve) => setTimeout(resolve, quietMs / 2));
      while (
        work.statements > 0 ||
        performance.now() - Math.max(since, changedAt, work.answeredAt) < quietMs
      );
    },

    /** Toasts are left out, since they go by themselves. */
    outcome() {
      const toasts = [...document.querySelectorAll('[role=status]')];
      const toastLines = toasts.flatMap(({ innerText }) => innerText.split('\n'));
      const describe = (element) =>
        [
          nameOf(element),
          element.value,
          ...STATES.map((state) => element.getAttribute(`aria-${state}`)),
        ].join();
      return [
        `at ${location.pathname}`,
        `focus on ${document.activeElement.matches('input, textarea') && nameOf(document.activeElement)}`,
        ...document.body.innerText.split('\n').filter((line) => !toastLines.includes(line)),
        ...inReach()
          .filter((element) => !element.closest('[role=status]'))
          .map(describe),
      ];
    },
  };
}

const GAP_MS = 200;
const QUIET_MS = 50;

/** Longer than a search waits for more typing. */
const SEARCH_PAUSE_MS = 400;

/** Each of `others` takes away one line, so that one of two like rows is missed when it goes. */
function without(lines, others) {
  const left = [...lines];
  for (const line of others) if (left.includes(line)) left.splice(left.indexOf(line), 1);
  return left;
}

/**
 * Finds and taps the controls of a `hasty` device, whatever its screen. Taps carry times of their own, so that
 * a second tap can be sent after the first has had its whole effect, and still be 200 ms behind it.
 */
export async function controlsOf(page) {
  await page.addInitScript(installProbe);
  const devTools = await page.context().newCDPSession(page);
  const probe = (method, value) => page.evaluate(([name, arg]) => window.probe[name](arg), [method, value]);
  const waiting = new Set();
  let time = 0;

  page.on('request', (request) => {
    // A link to another app is a request that never ends.
    if (request.url().startsWith('http') && !request.isNavigationRequest()) waiting.add(request);
  });
  for (const end of ['requestfinished', 'requestfailed']) page.on(end, (request) => waiting.delete(request));
  page.on('domcontentloaded', () => waiting.clear());
  // Listening keeps the system's file chooser from opening.
  page.on('filechooser', () => {});

  async function rest(ms = QUIET_MS) {
    const deadline = performance.now() + WAIT_MS;
    do {
      assert.ok(performance.now() < deadline, `No answer to ${[...waiting].map((each) => each.url())}`);
      await probe('rest', ms);
    } while (waiting.size > 0);
  }

  async function click(spot, clickCount, quietMs) {
    time = clickCount === 1 ? Math.max(Date.now(), time + 1000) : time + GAP_MS;
    const event = { ...spot, button: 'left', clickCount, timestamp: time / 1000 };
    await Promise.all(
      ['mousePressed', 'mouseReleased'].map((type) =>
        devTools.send('Input.dispatchMouseEvent', { type, ...event }),
      ),
    );
    await rest(quietMs);
  }

  async function tap(key, quietMs) {
    const spot = await probe('aim', key);
    if (spot) await click(spot, 1, quietMs);
    return spot;
  }

  return {
    rest,
    tap,

    /** The address alone will not do, since signing out keeps it for a while. */
    place: () => page.evaluate(() => `${location.pathname} ${Boolean(document.querySelector('[role=tab]'))}`),
    list: () => probe('list'),

    /** What the second tap changed, as lines that came or went. Null if the control is out of reach. */
    async doubleTap(key, quietMs) {
      const spot = await tap(key, quietMs);
      if (!spot) return null;
      const once = await probe('outcome');
      await click(spot, 2, quietMs);
      const twice = await probe('outcome');
      return [
        ...without(once, twice).map((line) => `- ${line}`),
        ...without(twice, once).map((line) => `+ ${line}`),
      ];
    },

    /** Fills a text field, unless it holds something. */
    async fill(key, words) {
      const field = (await page.evaluateHandle((wanted) => window.probe.find(wanted), key)).asElement();
      if (!(await field?.evaluate(({ value, type }) => !value && !/date|time|file/.test(type)))) return;
      await field.fill(words);
      await rest(/search/i.test(key) ? SEARCH_PAUSE_MS : QUIET_MS);
    },
  };
}
