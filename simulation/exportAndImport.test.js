import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayOfStamp } from '#rules/stamps';
import { playSeed } from './run/simulate.js';
import { startBackend } from './support/backend.js';
import { exportOf, importAndSend, memberWithPhone, trackingOf } from './support/transfer.js';

const [FIRST, LAST = FIRST] = (process.env.SEEDS ?? '1-4').split('-').map(Number);

/** Of a challenge that its owner took away, the file holds no items. What the member did in it must still come back. */
const withoutItems = ({ startedAt, journal, standings }) => ({
  startedAt,
  journal: journal.map(({ item, ...line }) => JSON.stringify(line)).sort(),
  streaks: standings.at(-1).map(({ streak, bestStreak }) => [streak, bestStreak]),
});

const hasText = ({ unavailable }) => !unavailable;

async function assertComesBack(backend, member) {
  const today = dayOfStamp(backend.time.now);
  const [found, before] = [await exportOf(member), await trackingOf(member, today)];
  const { member: moved, phone } = await memberWithPhone(backend);
  const { problems } = await importAndSend(phone, found);
  assert.deepEqual(
    problems.filter((problem) => !/text is not in the file|photos are not in/.test(problem)),
    [],
  );
  assert.deepEqual(found.problems, []);

  const after = await trackingOf(moved, today);
  const lost = before.filter((each) => !hasText(each));
  const standsIn = (each) => lost.some(({ startedAt }) => startedAt === each.startedAt);
  const hasJournal = ({ journal }) => journal.length > 0;
  assert.deepEqual(
    after.filter((each) => !standsIn(each)),
    before.filter(hasText),
  );
  assert.deepEqual(
    after.filter(standsIn).filter(hasJournal).map(withoutItems),
    lost.filter(hasJournal).map(withoutItems),
  );
  assert.equal((await importAndSend(phone, found)).added, 0, 'A second import added something.');
  phone.kill();
  phone.disk.close();
  return before.flatMap(({ journal }) => journal).length;
}

test(`the end states of seeds ${FIRST} to ${LAST} come back equal from an export, in an empty account`, async () => {
  const backend = await startBackend();
  let lines = 0;
  try {
    for (let seed = FIRST; seed <= LAST; seed += 1) {
      const { members, close } = await playSeed(backend, seed);
      close();
      for (const member of members) {
        await member.signInAgain();
        lines += await assertComesBack(backend, member).catch((cause) => {
          throw new Error(`Failed. To see it again, run this file with SEEDS=${seed}`, { cause });
        });
      }
    }
  } finally {
    await backend.close();
  }
  assert.ok(lines > 0, 'No journal had anything to bring back.');
});
