import assert from 'node:assert/strict';
import { createHash, randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { strFromU8 } from 'fflate';
import { FIRST_RELEASE } from '../server/testing/releases.js';
import { assertAccessible, button, eventually, sees, tab } from './support/browser.js';
import { chooseFile, exportBy } from './support/exports.js';
import { sidewaysPhoto } from './support/photos.js';
import { productForTests } from './support/product.js';

const [first, second] = [productForTests(), productForTests()];

async function onImport(product, member) {
  const page = await product.signedIn(member);
  await tab(page, 'Settings').click();
  await button(page, 'Import').click();
  return page;
}

async function importFile(page, name, content, outcome = 'Imported') {
  await chooseFile(page, name, content);
  await button(page, 'Add to my account').click();
  await sees(page, outcome);
}

/** An account by its words alone, with each photo as a digest of its bytes. */
async function contentsOf(member) {
  const data = await member.api('GET', '/export');
  const digest = async (id) =>
    id &&
    createHash('sha256')
      .update(await member.photo(id))
      .digest('hex');
  const sorted = (list) => list.map((each) => JSON.stringify(each)).sort();

  async function describe({ challengeId, challenge, runs, ...present }) {
    const textOf = (itemId) => challenge.items.find(({ id }) => id === itemId).text;
    const line = async (itemId, { done, day, amount, note, skipped, photoId, run }) => [
      textOf(itemId),
      done,
      day,
      amount,
      note,
      skipped,
      run,
      await digest(photoId),
    ];
    const describeRun = async ({
      ticks = {},
      startedAt,
      completedAt,
      rhythm,
      finishBy,
      reward,
      pauses,
      state,
      progress,
    }) => [
      { startedAt, completedAt, rhythm, finishBy, reward, pauses, state, progress },
      sorted(await Promise.all(Object.entries(ticks).map(([itemId, tick]) => line(itemId, tick)))),
    ];
    const entries = data.entries.filter((entry) => entry.challengeId === challengeId);
    return [
      challenge.title,
      challenge.items.map(({ id, ...item }) => item),
      await Promise.all([...runs, present].map(describeRun)),
      sorted(await Promise.all(entries.map((entry) => line(entry.itemId, entry)))),
    ];
  }

  return {
    settings: [data.user.interestIds.sort(), data.user.weekStart, data.user.dayStartHour],
    progress: sorted(await Promise.all(data.participations.map(describe))),
    saves: sorted(data.saves.map(({ challenge }) => challenge.title)),
    reminders: sorted(
      data.reminders.map(({ challenge, weekdays, time, enabled }) => [
        challenge.title,
        weekdays,
        time,
        enabled,
      ]),
    ),
  };
}

test('a rich account, exported and imported on a second server, is equal; again adds nothing; Undo takes it back', async () => {
  const [member, friend] = [await first.member('member', ['reading', 'music']), await first.member('friend')];
  const page = await first.device();
  await member.befriend(friend);
  await member.api('PUT', '/me', { weekStart: 0, dayStartHour: 4 });
  async function photo(size) {
    const id = randomUUID();
    await member.putPhoto(id, await sidewaysPhoto(page, size, size));
    return id;
  }
  const items = [
    { text: '=1+1', section: 'Spring' },
    { text: 'Run', target: 10, unit: 'km' },
    { text: 'Stretch', days: 5 },
  ].map((item) => ({ id: randomUUID(), ...item }));
  const own = await member.api('POST', '/challenges', { title: 'Year', categoryId: 'reading', items });
  const log = (index, fields) =>
    member.api('PUT', `/entries/${randomUUID()}`, {
      challengeId: own.id,
      itemId: items[index].id,
      ...fields,
    });
  await member.participate(own, {
    ticks: { [items[0].id]: { done: true, day: '2025-03-01', note: '@home\nCold', photoId: await photo(8) } },
  });
  await log(1, { day: '2025-03-02', amount: 5.3, photoId: await photo(16) });
  await member.participate(own, {
    run: 0,
    state: 'active',
    doneItemIds: [],
    startedAt: new Date().toISOString(),
  });
  await member.participate(own, {
    rhythm: { times: 3, per: 'week' },
    reward: 'Cake',
    pauses: { ill: { from: '2025-04-03', to: null } },
  });
  for (const day of ['2025-04-01', '2025-04-01']) await log(1, { day, amount: 2 });
  await log(2, { day: '2025-04-02', note: 'Stiff', photoId: await photo(24) });
  await member.api('PUT', `/reminders/${randomUUID()}`, {
    challengeId: own.id,
    weekdays: [1],
    time: '07:30',
  });

  const shared = await friend.makeChallenge({ title: 'Peaks', items: 2, visibility: 'friends' });
  await member.start(shared, ['2025-05-01']);
  await member.participate(shared, {
    ticks: { [shared.items[1].id]: { skipped: true } },
    state: 'completed',
  });
  const [started, saved] = (await member.api('GET', '/challenges?category=theatre&items=true')).results;
  await member.start(started, ['2025-06-01']);
  await member.api('PUT', '/saves', { challengeId: saved.id, saved: true });

  const exporting = await first.signedIn(member);
  await tab(exporting, 'Settings').click();
  const zip = await exportBy(exporting, 'Export my data');
  assert.match(
    strFromU8(zip.files['history.csv']),
    /\r\nYear,1,"'=1\+1",2025-03-01,1,,"'@home\nCold",photos\/[\w-]+\.jpg,done\r\n/,
  );

  const moved = await second.member();
  const empty = await contentsOf(moved);
  const importing = await onImport(second, moved);
  await chooseFile(importing, zip.name, zip.bytes);
  await sees(importing, 'Found 4 challenges');
  await assertAccessible(importing);
  await button(importing, 'Add to my account').click();
  const expected = await contentsOf(member);
  await eventually(async () => assert.deepEqual(await contentsOf(moved), expected));
  assert.deepEqual((await moved.api('GET', '/export')).challenges.map(({ title }) => title).sort(), [
    'Peaks',
    'Year',
  ]);

  const elsewhere = await second.signedIn(moved);
  await sees(elsewhere, 'Year');
  await elsewhere.goto('/import');
  await importFile(elsewhere, zip.name, zip.bytes, 'Nothing was added');
  await button(exporting, 'Import').click();
  await importFile(exporting, zip.name, zip.bytes, 'Nothing was added');

  await button(importing, 'Undo import').click();
  await button(importing, 'Take it back').click();
  await eventually(async () => assert.deepEqual(await contentsOf(moved), empty));
});

test("release 1.0's JSON comes in, with its earlier runs", async () => {
  const member = await second.member();
  await importFile(await onImport(second, member), 'export.json', JSON.stringify(FIRST_RELEASE.export));
  const summaryOf = ({ participations }) =>
    participations
      .filter(({ ticks, challenge }) => challenge || Object.keys(ticks).length > 0)
      .map(({ ticks, runs }) =>
        JSON.stringify([
          Object.values(ticks)
            .filter(({ done }) => done)
            .map(({ day }) => day)
            .sort(),
          runs.map(({ completedAt }) => completedAt),
        ]),
      )
      .sort();
  await eventually(async () =>
    assert.deepEqual(summaryOf(await member.api('GET', '/export')), summaryOf(FIRST_RELEASE.export)),
  );
});
