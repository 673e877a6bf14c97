import { device } from '#/stores/device';
import { importInto } from './core/importInto';

/** How long the work runs before the screen gets a turn. */
const SLICE_MS = 50;

/** `importInto` for the app's own device. `report` gets the percentage done. */
export function runImport(found, report, options) {
  let sliceStart = Date.now();
  async function reportInTurns(percent) {
    if (Date.now() - sliceStart < SLICE_MS) return;
    report(percent);
    await new Promise((resolve) => setTimeout(resolve));
    sliceStart = Date.now();
  }
  return importInto(device, found, { ...options, report: reportInTurns });
}
