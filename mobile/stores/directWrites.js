import { countOf } from '@tracker/rules/text';
import { ApiError } from '#/utils/api';
import { recordFailedWrite } from '#/utils/platform/crashReports';
import { device } from './device';

/** A write that only the server can judge, so it is never queued. Resolves once its effects are pulled. */
export async function writeDirectly(kind, config) {
  try {
    const answer = await device.call(config);
    await device.syncNow();
    return answer;
  } catch (error) {
    if (error.kind !== 'refused') recordFailedWrite({ kind, code: error.code });
    throw error;
  }
}

/** For what the server must answer from everything that was done here. Throws if changes are still waiting. */
export async function flushQueue() {
  await device.syncNow();
  const { waiting } = device.stores.sync.getState();
  if (waiting === 0) return;
  throw new ApiError('offline', {
    message: `${countOf(waiting, 'change')} must reach the server first. Check your connection and try again.`,
  });
}
