import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

async function signedIn(member) {
  const phone = newPhone(backend);
  return importerOn(phone, await phone.signIn(member), member);
}

function importerOn(phone, app, member) {
  const { readImport } = require('@tracker/rules/transfer/readImport');
  const { runImport } = require('#/stores/importing/runImport');
  async function run(text, { name, photoOf } = {}) {
    const result = await runImport({ ...readImport(Buffer.from(text), { name }), photoOf }, () => {});
    expect(result.failure).toBeUndefined();
    return result;
  }
  async function synced() {
    await app.device.refresh();
    expect(app.device.stores.sync.getState().refused).toEqual([]);
    const { entries } = await member.api('GET', '/export');
    return entries.map(({ run, day, amount }) => `${run} ${day} ${amount}`).sort();
  }
  return { ...app, phone, run, synced, bringIn: (...file) => run(...file).then(synced) };
}

test('a sheet imported again after a restart adds only its new rows', async () => {
  const { actions, getRecords, bringIn } = await signedIn(await backend.member());
  const sheet = 'Date,Run\n2025-03-01,5\n2025-03-02,4\n';
  await bringIn(sheet);
  actions.restart(Object.keys(getRecords().participations)[0]);
  expect(await bringIn(`${sheet}2025-03-03,2\n`)).toEqual([
    '0 2025-03-01 5',
    '0 2025-03-02 4',
    '1 2025-03-03 2',
  ]);
});

test('an entry corrected since an export does not come back as it was', async () => {
  const member = await backend.member();
  const challenge = await member.makeChallenge({ title: 'Trial', items: [{ text: 'Run', target: 100 }] });
  const mistyped = await member.log(challenge, 0, { day: '2025-03-01', amount: 50 });
  const deleted = await member.log(challenge, 0, { day: '2025-03-01', amount: 5 });
  const exported = JSON.stringify(await member.api('GET', '/export'));
  await member.api('DELETE', `/entries/${deleted.id}`);
  await member.api('PUT', `/entries/${mistyped.id}`, { ...mistyped, amount: 5, updatedAt: undefined });
  const { bringIn } = await signedIn(member);
  expect(await bringIn(exported)).toEqual(['0 2025-03-01 5', '0 2025-03-01 5']);
});

const SHEET = 'Date,Run\n2025-03-01,50\n';

const firstOf = (table) => Object.values(table)[0];

test('another device knows an import again after its challenge is renamed and its amounts corrected', async () => {
  const member = await backend.member();
  const { actions, getRecords, bringIn, synced, phone } = await signedIn(member);
  const longer = `${SHEET}2025-03-02,40\n`;
  await bringIn(SHEET);
  await bringIn(longer);
  const challenge = getRecords().challenges[firstOf(getRecords().participations).challengeId];
  actions.editChallenge(challenge, {
    ...challenge,
    title: 'Jog',
    items: [{ ...challenge.items[0], text: 'Jog' }],
  });
  for (const entry of Object.values(getRecords().entries[challenge.id]))
    actions.changeEntry({ ...entry, ids: [entry.id] }, { amount: entry.amount / 10 });
  await synced();
  await phone.kill();
  expect(await (await signedIn(member)).bringIn(longer)).toEqual(['0 2025-03-01 5', '0 2025-03-02 4']);
});

test('a sheet imported on two devices, one of them offline, is there once', async () => {
  const member = await backend.member();
  const { phone, run } = await signedIn(member);
  phone.setOnline(false);
  await run(SHEET);
  await phone.kill();
  const other = await signedIn(member);
  await other.bringIn(SHEET);
  await other.phone.kill();

  phone.setOnline(true);
  const { device, synced } = importerOn(phone, await phone.load(), member);
  await device.whenLoaded();
  expect(await synced()).toEqual(['0 2025-03-01 50']);
  expect(device.stores.sync.getState().waiting).toBe(0);
  expect((await member.api('GET', '/export')).challenges).toHaveLength(1);
});

test('what was undone can be imported again, offline or on another device', async () => {
  const member = await backend.member();
  const { phone, run, synced } = await signedIn(member);
  phone.setOnline(false);
  (await run(SHEET)).undo();
  const { undo } = await run(SHEET);
  phone.setOnline(true);
  expect(await synced()).toEqual(['0 2025-03-01 50']);
  undo();
  expect(await synced()).toEqual([]);
  await phone.kill();

  const other = await signedIn(member);
  const longer = `${SHEET}2025-03-02,4\n`;
  await other.bringIn(SHEET);
  (await other.run(longer)).undo();
  expect(await other.bringIn(longer)).toEqual(['0 2025-03-01 50', '0 2025-03-02 4']);
});

test('sheets that share only a unit, or only a name, keep all their rows', async () => {
  const { bringIn } = await signedIn(await backend.member());
  await bringIn('Date,km\n2025-03-01,10\n', { name: 'Running.csv' });
  await bringIn('Date,km\n2025-03-01,10\n', { name: 'Cycling.csv' });
  expect(await bringIn('Date,miles\n2025-03-01,10\n', { name: 'Cycling.csv' })).toHaveLength(3);
});

test('a fuller file gives entries their notes and photos, once, and Undo takes them back', async () => {
  const [author, member] = [await backend.member(), await backend.member()];
  const challenge = await author.makeChallenge({ title: 'Trial', items: [{ text: 'Run', target: 100 }] });
  await author.log(challenge, 0, { day: '2025-03-01', amount: 5 });
  const data = await author.api('GET', '/export');
  const fileWith = (note) =>
    JSON.stringify({ ...data, entries: [{ ...data.entries[0], note, photoId: challenge.id }] });
  const zip = { photoOf: () => Uint8Array.of(0xff, 0xd8, 0xff, 1) };
  const { run, getRecords } = await signedIn(member);
  const entries = () => Object.values(firstOf(getRecords().entries));

  await run(fileWith(''));
  expect((await run(fileWith(''))).added).toBe(0);
  const { undo } = await run(fileWith('Windy'), zip);
  expect(entries()).toMatchObject([{ note: 'Windy', photoId: expect.any(String) }]);
  expect(await run(fileWith('Calm'), zip)).toMatchObject({
    added: 0,
    problems: ['“Trial”: The entry of 1 Mar 2025 keeps the note that it has here.'],
  });
  undo();
  expect(entries()).toMatchObject([{ note: '', photoId: null }]);
});
