import { RuleError } from '@tracker/rules/RuleError';
import { notSignedIn } from '../../sync/account.js';
import { findTarget } from './findTarget.js';
import { ownIdWithin } from './importedIds.js';
import { importProgress } from './importProgress.js';
import { importSaveAndReminders, importSettings } from './importSettings.js';
import { challengeMaker } from './makeChallenge.js';
import { perform, takeBack, UNFINISHED_KEY } from './undoing.js';

const weightOf = ({ entries }) => 1 + entries.length;

/**
 * Adds to the device's account what `readImport` found and it lacks, through the queue like any other change.
 * - `report(percent)` is awaited between its steps, and `signal` stops it there.
 * - `about` is stored with what takes it back, should it be cut short. Any that was is carried on.
 * Resolves to `{ added, problems, undo }`, and to a `failure` too if it stopped short.
 */
export async function importInto(device, found, { report, signal, about } = {}) {
  await device.whenLoaded();
  // What other devices have added must not be added again.
  await device.syncNow();
  const { records, kept, session } = device.stores;
  const { accountId } = session.getState();
  const isOpen = () => session.getState().accountId === accountId;
  const total = found.challenges.reduce((sum, each) => sum + weightOf(each), 0);
  const problems = new Set();
  let { undos = [], made = {} } = kept.getState()[UNFINISHED_KEY] ?? {};
  let [added, done] = [0, 0];

  function checkGoesOn() {
    if (!isOpen()) throw notSignedIn();
    if (signal?.aborted) throw new RuleError('cancelled', 'The import was cancelled.');
  }

  /** Disk first, so that no kill leaves a change that cannot be taken back. */
  async function remember(undo) {
    checkGoesOn();
    undos = [...undos, undo];
    await device.keep(UNFINISHED_KEY, { about, undos, made });
    if (!isOpen()) throw notSignedIn();
  }

  async function advance(steps) {
    done += steps;
    await report?.(Math.min(99, Math.floor((done * 100) / total)));
    checkGoesOn();
  }

  /** What each part of the import works with. A change that the rules refuse is told of, and the rest go on. */
  function jobNamed(title) {
    const tell = (problem) => void problems.add(`“${title}”: ${problem}`);
    async function take(change, undo) {
      await (undo ? remember(undo) : checkGoesOn());
      try {
        await perform(device, change);
        added += 1;
      } catch (error) {
        if (error.name !== 'RuleError') throw error;
        tell(error.message);
      }
    }
    return { records: records.getState, kept: kept.getState, tell, take, advance };
  }

  function jobFor({ challengeId, isNew, idOf, knows }) {
    const job = jobNamed(records.getState().challenges[challengeId].title);
    const mine = () => records.getState().participations[challengeId];
    const ownId = (source) => ownIdWithin(challengeId, source, accountId);
    const writing = (fields) => fields && ['importProgress', challengeId, fields];
    // Deleting a new challenge takes back all that went into it.
    const take = (change, undo) => job.take(change, !isNew && undo);
    return {
      ...job,
      ...{ challengeId, idOf, mine, ownId, take },
      start: (fields) => take(writing(fields), ['dismissParticipation', challengeId]),
      participate: (fields, before) => take(writing(fields), writing(before)),
      numberOf: (run) => mine().runs.findIndex(({ startedAt }) => startedAt === run.startedAt),

      hasPlaceFor(itemId) {
        if (!knows(itemId))
          job.tell('Some records are on items that it never had here. Use “Keep apart” for them.');
        return knows(itemId);
      },

      async bringPhoto(id) {
        await advance(0);
        const bytes = await found.photoOf?.(id);
        if (!bytes) problems.add('Some photos are not in this file.');
        checkGoesOn();
        // Under an id of its own, since a photo goes when its challenge does.
        return bytes ? device.photos.keep(bytes, ownId(`photo ${id}`)) : null;
      },
    };
  }

  const make = challengeMaker(device, ({ source }, id) => {
    made = { ...made, [`of ${source}`]: id };
    added += 1;
    return remember(['deleteChallenge', id]);
  });

  async function importAll() {
    const taken = new Set();
    if (found.settings) await importSettings(jobNamed('Settings'), found);
    // Corrected figures go first, so that the import finds their rows already there.
    for (const { change, undo } of found.corrections ?? []) {
      await jobNamed('Corrections').take(change, undo);
      await advance(0);
    }
    for (const each of found.challenges) {
      const doneAfter = done + weightOf(each);
      const place = await findTarget(device, each, { taken, madeId: made[`of ${each.source}`], make });
      if (!place) problems.add('A challenge whose text is not in the file, nor on this server, is left out.');
      else if (!place.isKept) {
        const job = jobFor(place);
        if (each.progress) await importProgress(job, each);
        await importSaveAndReminders(job, each);
      }
      await advance(doneAfter - done);
    }
  }

  /** Storing anything stores the queue first. */
  const finish = () => isOpen() && device.keep(UNFINISHED_KEY);
  const failure = await importAll()
    .finally(finish)
    .catch((error) => error);
  return { added, problems: [...problems], failure, undo: () => takeBack(device, undos.splice(0)) };
}
