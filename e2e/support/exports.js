import { readFile } from 'node:fs/promises';
import { strFromU8, unzipSync } from 'fflate';
import { button } from './browser.js';

/** Presses a button that exports, and gives the zip's `name`, `bytes`, `files` and `data`. */
export async function exportBy(page, label) {
  const [download] = await Promise.all([page.waitForEvent('download'), button(page, label).click()]);
  const bytes = await readFile(await download.path());
  const files = unzipSync(bytes);
  return {
    name: download.suggestedFilename(),
    bytes,
    files,
    data: JSON.parse(strFromU8(files['data.json'])),
  };
}

/** On the Import screen. */
export async function chooseFile(page, name, content, label = 'Choose a file') {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button(page, label).click()]);
  await chooser.setFiles({ name, mimeType: 'application/octet-stream', buffer: Buffer.from(content) });
}
