import { watchDisk } from '../disk.js';
import { listLargestAccounts, readTotals } from '../store/usage.js';
import { openExisting, using } from './database.js';

const ACCOUNTS_SHOWN = 20;

const inMb = (bytes) => `${(bytes / 1024 ** 2).toFixed(1)} MB`;

const row = (photos, rest, account) => `${photos.padStart(12)}${rest.padStart(12)}  ${account}`;

export async function showUsage(settings) {
  const [totals, largest] = await using(await openExisting(settings), async (database) => [
    await readTotals(database),
    await listLargestAccounts(database, ACCOUNTS_SHOWN),
  ]);
  const free = watchDisk(settings)();
  const room = Number.isFinite(free)
    ? `${inMb(free)}. Photos are refused below ${inMb(settings.reserveBytes)}.`
    : 'not known. Set RESERVE_DIR to keep a reserve.';
  const lines = [
    `Database: ${inMb(totals.bytes)}`,
    `Free on its disk: ${room}`,
    `Accounts: ${totals.accounts}. The largest:`,
    row('Photos', 'The rest', 'Account'),
    ...largest.map((each) =>
      row(inMb(each.photoBytes), inMb(each.otherBytes), `${each.email} (@${each.username})`),
    ),
  ];
  console.log(lines.join('\n'));
}
