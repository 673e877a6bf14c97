import assert from 'node:assert/strict';
import { standingOn } from '#rules/plan/standing';
import { photoIdsWithin } from '#rules/tracking/photos';
import { journalOf } from '#rules/views/journal';
import { startBackend } from '../support/backend.js';
import { syncAll } from '../support/scene.js';
import { createDice } from './dice.js';
import { MOVE_WEIGHTS, movesFor, needsPhoto } from './moves/index.js';
import { playSeed } from './simulate.js';
import { onServer, summarise } from './verdict.js';

const LATER_MOVES = 12;

const DAYS = ['2027-02-13', '2027-02-19', '2027-03-01', '2027-03-02', '2027-03-05'];

const describeLine = ({ run, itemId, day, amount, note, photoId, undone, missed }) =>
  JSON.stringify([run, itemId, day, amount, note, photoId ?? null, Boolean(undone), missed]);

/** What a member can see of the challenges that they may read: no device holds the text of the others. */
async function viewOf(member) {
  const all = await onServer(member);
  const isReadable = ({ challengeId }) => all.challenges.some(({ id }) => id === challengeId);
  const [participations, reminders] = [all.participations, all.reminders].map((list) =>
    list.filter(isReadable),
  );
  const entries = all.entries.filter(isReadable);
  const photos = {};
  for (const id of photoIdsWithin([participations, entries])) photos[id] = String(await member.photo(id));
  const describe = (run) => ({
    journal: journalOf(
      run,
      undefined,
      entries.filter(({ challengeId }) => challengeId === run.challengeId),
    )
      .map(describeLine)
      .sort(),
    standings: DAYS.map((day) => standingOn(run, { day, weekStart: 1 })),
    bestStreaks: run.runs.map(({ bestStreak }) => bestStreak),
  });
  const { participations: runs, challenges } = summarise({ ...all, participations, entries, reminders });
  return {
    runs,
    challenges,
    photos,
    reminderTimes: Object.fromEntries(reminders.map(({ id, time }) => [id, time])),
    tracking: Object.fromEntries(participations.map((run) => [run.challengeId, describe(run)])),
  };
}

/** Some of the phones go on, so that the others' copies are older than theirs. */
async function goOn(phones, { dice, time }) {
  for (let made = 0; made < LATER_MOVES; made += 1) {
    const [phone, move] = [dice.pick(phones), dice.weighted(MOVE_WEIGHTS)];
    time.now += 1000;
    await phone.device.syncNow();
    if (!needsPhoto(move)) movesFor({ phone, dice, time, notepad: {} })[move]();
    await phone.device.syncNow();
  }
  await syncAll(...phones);
}

/** Plays a seed with a backup at a random moment, restores that, and has the phones sign in again in a random order. */
export async function simulateRestore(seed, log) {
  const backend = await startBackend();
  const dice = createDice(`restore ${seed}`);
  let restore;
  const midway = async () => (restore = await backend.backUp());
  try {
    const { members, phones, counts, close } = await playSeed(backend, seed, {
      log,
      midway,
      keepsAccounts: true,
    });
    await goOn([phones[0], phones[2]], { dice, time: backend.time });
    const before = await Promise.all(members.map(viewOf));

    await restore();
    for (const left = [...phones]; left.length > 0;) {
      const [phone] = left.splice(dice.below(left.length), 1);
      log?.(`${phone.name} signs in again`);
      backend.time.now += 60_000;
      await phone.device.syncNow();
      await phone.device.signIn(phone.member.credentials);
      await phone.device.syncNow();
    }
    await syncAll(...phones);
    for (const phone of phones) await phone.device.photos.check();

    for (const [index, member] of members.entries()) {
      await member.signInAgain();
      assert.deepEqual(await viewOf(member), before[index]);
    }
    close();
    return counts;
  } finally {
    await backend.close();
  }
}
