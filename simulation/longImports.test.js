import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '#rules/days';
import { readImport } from '#rules/transfer/readImport';
import { importInto } from '../mobile/stores/importing/core/importInto.js';
import { undoUnfinished, UNFINISHED_KEY } from '../mobile/stores/importing/core/undoing.js';
import { sceneForTests, syncAll } from './support/scene.js';
import { importAndSend, memberWithPhone } from './support/transfer.js';

const scene = sceneForTests();

const newMember = () => memberWithPhone(scene.backend);

function sheetOf(rows) {
  const lines = Array.from({ length: rows }, (_, index) => `${addDays('2020-01-01', index)},2`);
  return readImport(Buffer.from(['Date,Run', ...lines].join('\n')), { today: '2027-03-01' });
}

const storedEntries = async (member) => (await member.api('GET', '/export')).entries.length;

test('a long import goes in batches and counts what is still to send, behind a new entry and a pull', async () => {
  const { member, phone } = await newMember();
  phone.online = false;
  await importInto(phone.device, sheetOf(1600));
  assert.equal(phone.queue().waiting, 1602);
  await phone.launch();
  const [{ id, items }] = Object.values(phone.records().challenges).filter(({ ownerId }) => ownerId);

  const [{ carry }, sent] = [phone, []];
  phone.carry = (request) => {
    sent.push(request.url.replace(/\/[\w-]{36}$/, ''));
    if (sent.at(-1) === '/entries/batch' && phone.queue().waiting === 1600)
      phone.device.actions.logEntry(id, items[0].id, { amount: 7 });
    if (sent.at(-1) === '/entries/batch' && phone.queue().waiting === 1100) phone.device.poll();
    return carry(request);
  };
  phone.online = true;
  await phone.device.syncNow();
  assert.deepEqual(
    sent
      .slice(sent.indexOf('/entries/batch'))
      .filter((url) => url !== '/challenges')
      .join(' ')
      .replace(/( \/sync)+/g, ' /sync'),
    '/entries/batch /entries /entries/batch /sync /entries/batch /entries/batch /sync',
  );
  assert.deepEqual([phone.queue().waiting, await storedEntries(member)], [0, 1601]);
  assert.equal(phone.records().participations[id].totals[items[0].id].amount, 3207);
});

test('a change to an imported entry waits for the batch that holds it', async () => {
  const { member, phone, actions } = await newMember();
  phone.online = false;
  await importInto(phone.device, sheetOf(3));
  const [first, second] = Object.values(Object.values(phone.records().entries)[0]);
  actions.deleteEntry({ ...first, ids: [first.id] });
  actions.changeEntry({ ...second, ids: [second.id] }, { amount: 9 });
  await syncAll(phone);
  assert.deepEqual((await member.api('GET', '/export')).entries.map(({ amount }) => amount).sort(), [2, 9]);
});

/** Kills the app once the first of three batches is on its disk, and starts it again. */
async function cutShort(phone, found) {
  await new Promise((cut) => {
    const report = (percent) =>
      percent > 10 && phone.device.whenStored().then(() => new Promise(() => cut()));
    importInto(phone.device, found, { report, about: { name: 'Runs.csv' } });
  });
  await phone.launch();
  await phone.device.syncNow();
}

const unfinishedOn = (phone) => phone.device.stores.kept.getState()[UNFINISHED_KEY]?.about;

test('an import that is cut short is known at the next launch, and finishes in the challenge that it began', async () => {
  const { member, phone } = await newMember();
  const found = sheetOf(1200);
  found.challenges[0].isApart = true;
  await cutShort(phone, found);
  assert.deepEqual([unfinishedOn(phone), await storedEntries(member)], [{ name: 'Runs.csv' }, 500]);
  const { undo } = await importAndSend(phone, found);
  assert.deepEqual([unfinishedOn(phone), await storedEntries(member)], [undefined, 1200]);
  await undo();
  await phone.device.syncNow();
  assert.equal(await storedEntries(member), 0);
});

test('an import that is cut short or cancelled can be undone, which leaves what the challenge had before', async () => {
  const { member, phone } = await newMember();
  await importAndSend(phone, sheetOf(3));
  await cutShort(phone, sheetOf(1200));
  assert.equal(await storedEntries(member), 503);
  const running = new AbortController();
  await undoUnfinished(phone.device);
  await phone.device.syncNow();
  assert.deepEqual([unfinishedOn(phone), await storedEntries(member)], [undefined, 3]);

  const report = (percent) => percent > 10 && running.abort();
  const { failure, undo } = await importInto(phone.device, sheetOf(1200), { report, signal: running.signal });
  await phone.device.syncNow();
  assert.deepEqual([failure.code, await storedEntries(member)], ['cancelled', 503]);
  await undo();
  await phone.device.syncNow();
  assert.equal(await storedEntries(member), 3);
});
