import { actions, device } from '#/stores/device';
import { flushQueue } from '#/stores/directWrites';
import { dayOf } from '#/stores/today';
import { discardExportFile, writeExportFile } from '#/utils/exportFile';
import { regionWeekStart } from '#/utils/region';
import { shareFile } from '#/utils/shareFile';
import { deviceData } from './deviceData';

const EXPORT_TIMEOUT_MS = 60_000;

async function shareExport(data) {
  const name = `challenge-tracker-${dayOf(Date.now())}.json`;
  const uri = writeExportFile(name, JSON.stringify(data, null, 2));
  await shareFile(uri, { name, mimeType: 'application/json', UTI: 'public.json' });
}

export async function exportMyData() {
  await flushQueue();
  await shareExport(await device.call({ url: '/export', timeout: EXPORT_TIMEOUT_MS }));
}

/** Needs no server and no session. */
export const exportDeviceData = async () => shareExport(await deviceData());

export async function signUp(credentials) {
  await device.signUp(credentials);
  actions.setProfile({ weekStart: regionWeekStart() });
}

export async function signOut() {
  await device.signOut();
  discardExportFile();
}

export const deleteAccount = () => device.deleteAccount();
