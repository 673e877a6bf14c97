import { textOfChallenge } from '@tracker/rules/challenge/challenge';
import { runOfEntry } from '@tracker/rules/tracking/entries';
import { everyTickOf, photoIdsIn, photoIdsWithin } from '@tracker/rules/tracking/photos';
import { countOf } from '@tracker/rules/text';
import { device, getRecords } from '#/stores/device';
import { flushQueue } from '#/stores/directWrites';
import { describeWrite } from '#/stores/sync/describeWrite';
import { showToast } from '#/stores/toasts';
import { refreshToday } from '#/stores/today';
import { loadLazyKit } from '#/utils/platform/lazyKit';
import { startExportFile } from '#/utils/platform/storage/exportFile';
import { shareFile } from '#/utils/platform/sharing/shareFile';

const EXPORT_TIMEOUT_MS = 60_000;

const keptUnder = (prefix) =>
  Object.entries(device.stores.kept.getState()).filter(([key]) => key.startsWith(prefix));

/** `photoOf(id)` resolves to a photo's bytes, or to null if it cannot be had. */
async function shareExport(stored, photoOf) {
  const { refused } = device.stores.sync.getState();
  const data = {
    ...stored,
    drafts: Object.fromEntries(keptUnder('draft/')),
    unsavedText: keptUnder('unsavedText/').flatMap(([, texts]) => Object.values(texts)),
    setAside: refused.map(describeWrite),
  };
  const { startArchive } = await loadLazyKit();
  const name = `challenge-tracker-${refreshToday()}.zip`;
  const file = startExportFile(name);
  const archive = startArchive(data, file.append);
  const photoIds = photoIdsIn([...data.participations.flatMap(everyTickOf), ...data.entries]);
  let missing = 0;
  for (const id of new Set([...photoIds, ...photoIdsWithin(refused)])) {
    const bytes = await photoOf(id);
    if (bytes) archive.addPhoto(id, bytes);
    else missing += 1;
  }
  archive.end();
  await shareFile(file.finish(), { name, mimeType: 'application/zip', UTI: 'public.zip-archive' });
  if (missing > 0) showToast(`The export lacks ${countOf(missing, 'photo')} that this device could not get.`);
}

export async function exportMyData() {
  await flushQueue();
  const stored = await device.call({ url: '/export', timeout: EXPORT_TIMEOUT_MS });
  await shareExport(stored, (id) =>
    device.photos.read(id).catch((error) => {
      if (error.status === 404) return null;
      throw error;
    }),
  );
}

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
  await shareExport(stored, device.photos.readHere);
}
