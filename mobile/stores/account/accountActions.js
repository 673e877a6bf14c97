import dayjs from 'dayjs';
import { device } from '#/stores/device';
import { flushQueue } from '#/stores/directWrites';
import { discardExportFile, writeExportFile } from '#/utils/exportFile';
import { shareFile } from '#/utils/shareFile';

const EXPORT_TIMEOUT_MS = 60_000;

export async function exportMyData() {
  await flushQueue();
  const data = await device.call({ url: '/export', timeout: EXPORT_TIMEOUT_MS });
  const name = `challenge-tracker-${dayjs().format('YYYY-MM-DD')}.json`;
  const uri = writeExportFile(name, JSON.stringify(data, null, 2));
  await shareFile(uri, { name, mimeType: 'application/json', UTI: 'public.json' });
}

export async function signOut() {
  await device.signOut();
  discardExportFile();
}

export async function deleteAccount() {
  await device.deleteAccount();
  discardExportFile();
}
