// Release 1.1's phone, server and export, all of one member, under today's code.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { draftFromStored } from '#rules/editor/draft';
import { bodyOfDraft } from '#rules/editor/draftBody';
import { standingOn } from '#rules/plan/standing';
import { challengeSchema } from '#rules/schemas/challenge';
import { validate } from '#rules/schemas/validate';
import { openImport } from '#rules/transfer/readImport';
import { asFile } from '#rules/transfer/zipReader';
import { PASSWORD } from '../server/testing/client.js';
import { assertHolds, SECOND_RELEASE, storeRelease } from '../server/testing/releases.js';
import { newStorage } from '../server/testing/storage.js';
import { startBackend } from './support/backend.js';
import { createPhone } from './support/phone.js';
import { jpegOf } from './support/photoStore.js';
import { sceneForTests } from './support/scene.js';
import { importAndSend, memberWithPhone, slowPhoneOf, trackingOf } from './support/transfer.js';

const scene = sceneForTests();

const { tokens, afterQueue, answers } = SECOND_RELEASE;

const FORMAT_2 = readFileSync(new URL('fixtures/format-2.sql', import.meta.url), 'utf8');
const [, UNSENT_PHOTO] = /"note":"Cold lake","photoId":"(.*?)"/.exec(FORMAT_2);

const TODAY = '2027-03-01';

const REGION = { decimal: '.', group: ',' };

/** Launched with no connection, and with writes and a photo that wait. */
async function upgradedPhone(t) {
  const { environment, remove } = await newStorage();
  await storeRelease(SECOND_RELEASE, environment);
  const backend = await startBackend(environment);
  const phone = createPhone({ time: backend.time, carry: backend.deliver });
  t.after(() => {
    phone.kill();
    return backend.close().then(remove);
  });
  const accountId = SECOND_RELEASE.export.user.id;
  phone.disk.exec(FORMAT_2);
  phone.keychain.set(accountId, tokens.phone);
  phone.photoFolders.set(`unsent-${accountId}`, new Map([[UNSENT_PHOTO, jpegOf('lake')]]));
  phone.online = false;
  await phone.launch();
  return { backend, phone };
}

const challengeNamed = (phone, wanted) =>
  Object.values(phone.records().challenges).find(({ title }) => title === wanted);

const standingOf = (phone, challengeId, day = TODAY) => ({
  challengeId,
  ...standingOn(phone.records().participations[challengeId], { day, weekStart: 1 }),
});

function assertAsReleaseHadIt(phone) {
  const { today, progress } = afterQueue;
  const runs = Object.values(phone.records().participations);
  assert.deepEqual(Object.fromEntries(runs.map((run) => [run.challengeId, run.progress])), progress);
  assertHolds(
    today.map(({ challengeId }) => standingOf(phone, challengeId)),
    today,
  );
}

test('format 2 opens whole with no connection, and then its writes and its photo arrive', async (t) => {
  const { backend, phone } = await upgradedPhone(t);
  assertAsReleaseHadIt(phone);
  assert.equal(phone.device.stores.kept.getState()['draft/new'].title, 'Half typed');

  phone.online = true;
  await phone.device.syncNow();
  await phone.device.photos.send();
  assert.deepEqual([phone.queue().waiting, phone.queue().refused, phone.heard], [0, [], []]);
  assertAsReleaseHadIt(phone);

  const fresh = await slowPhoneOf(backend, {
    credentials: { email: 'member@example.com', password: PASSWORD },
  });
  assertAsReleaseHadIt(fresh);
  for (const table of ['participations', 'entries', 'reminders', 'saves']) {
    assert.deepEqual(phone.records()[table], fresh.records()[table]);
  }
  const request = { method: 'GET', url: `/photos/${UNSENT_PHOTO}`, responseType: 'arraybuffer' };
  const { data } = await backend.deliver({ ...request, bearer: `Bearer ${tokens.member}` });
  assert.deepEqual(new Uint8Array(data), jpegOf('lake'));
  fresh.kill();
});

test("release 1.1's drafts save as they would have, and an edit's changes only what was typed", async (t) => {
  const { phone } = await upgradedPhone(t);
  const habits = challengeNamed(phone, 'Habits');
  const bodyOf = (key) =>
    bodyOfDraft(
      draftFromStored(phone.device.stores.kept.getState()[key]),
      phone.records().challenges[key.split('/')[2]],
      randomUUID,
      REGION,
    );
  assertHolds(bodyOf('draft/new').items, [
    { text: 'Sit-ups', days: 20 },
    { text: 'Pages', target: 300, unit: 'pages' },
  ]);

  phone.device.actions.editChallenge(
    habits,
    validate(challengeSchema, bodyOf(`draft/edit/${habits.id}`)).value,
  );
  phone.online = true;
  await phone.device.syncNow();
  assertHolds(challengeNamed(phone, 'Better habits').items, habits.items);
  const { changed, changedItemIds } = JSON.parse(
    phone.requests.findLast(({ method }) => method === 'PUT').data,
  );
  assert.deepEqual([changed, changedItemIds], [['title'], []]);
  assertAsReleaseHadIt(phone);
});

test("release 1.1's zip imports with the same progress, streaks and photos", async () => {
  const { member, phone } = await memberWithPhone(scene.backend);
  const { found } = await openImport(asFile(SECOND_RELEASE.zip));
  assert.deepEqual([found.problems, (await importAndSend(phone, found)).problems], [[], []]);

  for (const { challenge, state, progress, runs } of SECOND_RELEASE.export.participations) {
    if (!challenge) continue;
    const { id } = challengeNamed(phone, challenge.title);
    const run = phone.records().participations[id];
    assert.deepEqual([run.state, run.progress, run.runs.length], [state, progress, runs.length]);
    for (const day of ['2027-02-24', TODAY]) {
      const then = answers.member[`/today?day=${day}`].results.find(
        (each) => each.challengeId === challenge.id,
      );
      if (then) assertHolds(standingOf(phone, id, day), { ...then, challengeId: id });
    }
  }
  const journal = (await trackingOf(member, TODAY)).flatMap((each) => each.journal);
  assert.equal(journal.filter(({ photo }) => photo).length, 4);
  assert.deepEqual(journal.flatMap(({ note }) => note || []).sort(), [
    'Borrowed',
    'Brr',
    'Chapter two',
    'Closed for lambing',
    'Saw a heron',
  ]);
});
