import { accountIdNow, actions, device, getRecords } from '#/stores/device';
import { keepPhoto } from '#/stores/photos/photos';
import { notSignedIn } from '#/stores/sync/account';
import { findTarget } from './findTarget';
import { progressSteps } from './importProgress';
import { accountSteps, saveAndReminderSteps } from './importSettings';
import { challengeMaker } from './makeChallenge';

/** How long the work runs before the screen gets a turn. */
const SLICE_MS = 50;

const weightOf = ({ progress, entries }) => 1 + Object.keys(progress?.ticks ?? {}).length + entries.length;

/**
 * Adds to the account what `readImport` found and it lacks, through the queue like any other change. `report`
 * gets the percentage done. Resolves to `{ added, problems, undo }`, and to a `failure` too if it stopped short.
 */
export async function runImport(found, report) {
  await device.whenLoaded();
  // What other devices have added must not be added again.
  await device.syncNow();
  const accountId = accountIdNow();
  const total = found.challenges.reduce((sum, each) => sum + weightOf(each), 0);
  const [undos, problems, taken] = [[], new Set(), new Set()];
  const make = challengeMaker();
  let [added, done, sliceStart] = [0, 0, Date.now()];

  async function bringPhoto(id) {
    const bytes = id && found.photoOf?.(id);
    if (id && !bytes) problems.add('Some photos are not in this file.');
    // Under an id of its own, since a photo goes when its challenge does.
    return bytes ? keepPhoto(bytes) : null;
  }

  /** A step that the account's rules refuse is reported under `title`, and the rest go on. */
  async function take(steps, title, keepsUndos) {
    for (const step of steps) {
      if (accountIdNow() !== accountId) throw notSignedIn();
      try {
        const undo = await step();
        if (undo && keepsUndos) undos.push(undo);
        if (undo !== false) added += 1;
      } catch (error) {
        if (error.name !== 'RuleError') throw error;
        problems.add(`“${title}”: ${error.message}`);
      }
      done += 1;
      if (Date.now() - sliceStart < SLICE_MS) continue;
      report(Math.min(99, Math.floor((done * 100) / total)));
      await new Promise((resolve) => setTimeout(resolve));
      sliceStart = Date.now();
    }
  }

  async function importInto(each, target) {
    const { challengeId, isNew } = target;
    const { title } = getRecords().challenges[challengeId];
    // Deleting a new challenge takes back all that went into it.
    if (isNew) undos.push(() => actions.deleteChallenge(challengeId));
    added += Number(isNew);
    if (each.progress) await take(progressSteps(each, target, bringPhoto), title, !isNew);
    await take(saveAndReminderSteps(each, target), title, !isNew);
  }

  async function importAll() {
    if (found.settings) await take(accountSteps(found), 'Settings', true);
    for (const each of found.challenges) {
      const doneAfter = done + weightOf(each);
      const target = await findTarget(each, taken, make);
      if (!target)
        problems.add('A challenge whose text is not in the file, nor on this server, is left out.');
      else if (!target.isKept) await importInto(each, target);
      done = doneAfter;
    }
    await device.whenStored();
  }

  function undo() {
    for (const takeBack of undos.splice(0).reverse()) {
      try {
        takeBack();
      } catch (error) {
        // What the member has removed since needs no taking back.
        if (error.code !== 'not_found') throw error;
      }
    }
  }

  const failure = await importAll().catch((error) => error);
  return { added, problems: [...problems], failure, undo };
}
