import { textOfChallenge } from '@tracker/rules/challenge/challenge';
import { runOfEntry } from '@tracker/rules/tracking/entries';
import { everyTickOf, photoIdsIn, photoIdsWithin } from '@tracker/rules/tracking/photos';
import { percentOf } from '@tracker/rules/tracking/progress';
import { countOf } from '@tracker/rules/text';
import { create } from 'zustand';
import { device, getRecords } from '#/stores/device';
import { flushQueue } from '#/stores/directWrites';
import { describeWrite } from '#/stores/sync/describeWrite';
import { showToast } from '#/stores/toasts';
import { refreshToday } from '#/stores/today';
import { loadLazyKit } from '#/utils/platform/lazyKit';
import { discardExportFile, startExportFile } from '#/utils/platform/storage/exportFile';
import { shareFile } from '#/utils/platform/sharing/shareFile';

const EXPORT_TIMEOUT_MS = 60_000;

/** While an export is being made, its `percent`, and `stop`, which cancels it. */
export const useExport = create(() => ({}));

/** `work(signal)` resolves to the file to share. One export is made at a time, and one that is cancelled is no failure. */
async function runExport(work) {
  if (useExport.getState().stop) return;
  const running = new AbortController();
  const cancelled = new Promise((resolve) => running.signal.addEventListener('abort', () => resolve()));
  useExport.setState({ percent: 0, stop: () => running.abort() });
  const made = await Promise.race([cancelled, work(running.signal)]).finally(() =>
    useExport.setState({}, true),
  );
  if (!made) return void discardExportFile();
  const { address, name, missing } = made;
  await shareFile(address, { name, mimeType: 'application/zip', UTI: 'public.zip-archive' });
  if (missing > 0) showToast(`The export lacks ${countOf(missing, 'photo')} that this device could not get.`);
}

const keptUnder = (prefix) =>
  Object.entries(device.stores.kept.getState()).filter(([key]) => key.startsWith(prefix));

/** `photoOf(id)` resolves to a photo's bytes, or to null if it cannot be had. */
async function makeFile(stored, photoOf, signal) {
  const { refused } = device.stores.sync.getState();
  const data = {
    ...stored,
    drafts: Object.fromEntries(keptUnder('draft/')),
    unsavedText: keptUnder('unsavedText/').flatMap(([, texts]) => Object.values(texts)),
    setAside: refused.map(describeWrite),
  };
  const { startArchive } = await loadLazyKit();
  if (signal.aborted) return null;
  const name = `challenge-tracker-${refreshToday()}.zip`;
  const file = startExportFile(name);
  const archive = startArchive(data, file.append);
  const named = photoIdsIn([...data.participations.flatMap(everyTickOf), ...data.entries]);
  const photoIds = [...new Set([...named, ...photoIdsWithin(refused)])];
  let missing = 0;
  for (const [index, id] of photoIds.entries()) {
    useExport.setState({ percent: percentOf(index + 1, photoIds.length + 1) });
    const bytes = await photoOf(id);
    if (signal.aborted) return null;
    if (bytes) archive.addPhoto(id, bytes);
    else missing += 1;
  }
  archive.end();
  return { address: file.finish(), name, missing };
}

const fetchPhoto = (id) =>
  device.photos.read(id).catch((error) => {
    if (error.status === 404) return null;
    throw error;
  });

export const exportMyData = () =>
  runExport(async (signal) => {
    await flushQueue();
    const stored = await device.call({ url: '/export', timeout: EXPORT_TIMEOUT_MS, signal });
    return makeFile(stored, fetchPhoto, signal);
  });

const withoutStamps = ({ stamps, ...record }) => record;

/** All that this device holds, waiting changes included, as `GET /export` would give it. Needs no session. */
export async function exportDeviceData() {
  await device.whenLoaded();
  const { profile, challenges, participations, entries, saves, reminders } = getRecords();
  const recordsOf = (table) => Object.values(table).map(withoutStamps);
  const withText = (record) => ({ ...record, challenge: textOfChallenge(challenges[record.challengeId]) });
  const inItsRun = (entry) => ({ ...entry, run: runOfEntry(participations[entry.challengeId], entry) });
  const stored = {
    exportedAt: new Date().toISOString(),
    user: withoutStamps(profile.me),
    challenges: recordsOf(challenges).filter(({ ownerId }) => ownerId === profile.me.id),
    participations: recordsOf(participations).map(withText),
    entries: Object.values(entries).flatMap(recordsOf).map(inItsRun),
    saves: recordsOf(saves)
      .filter(({ saved }) => saved)
      .map(withText),
    reminders: recordsOf(reminders).map(withText),
  };
  await runExport((signal) => makeFile(stored, device.photos.readHere, signal));
}
