import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';

/** The program at `named`, or else the first one installed. Undefined when there is none. */
function findBrowser(named, names, onMacOs) {
  const onPath = process.env.PATH.split(delimiter).flatMap((folder) =>
    names.map((name) => join(folder, name)),
  );
  return (named ? [named] : [...onPath, onMacOs]).find(existsSync);
}

export const findChromium = () =>
  findBrowser(
    process.env.CHROMIUM,
    ['chromium', 'chromium-browser', 'google-chrome', 'chrome.exe'],
    '/Applications/Google Chrome.app/Contents/MacOS/Google Chrome',
  );

export const findFirefox = () =>
  findBrowser(
    process.env.FIREFOX,
    ['firefox-esr', 'firefox', 'firefox.exe'],
    '/Applications/Firefox.app/Contents/MacOS/firefox',
  );

export const NO_FIREFOX = 'SKIPPED: no Firefox. Install it, or set FIREFOX to its path.';
