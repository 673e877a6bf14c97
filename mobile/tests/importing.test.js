import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

async function signedIn(member) {
  const app = await newPhone(backend).signIn(member);
  const { readImport } = require('@tracker/rules/importing');
  const { runImport } = require('#/stores/importing/runImport');
  async function bringIn(text) {
    const { failure } = await runImport(readImport(Buffer.from(text)), () => {});
    expect(failure).toBeUndefined();
    await app.device.syncNow();
    const { entries } = await member.api('GET', '/export');
    return entries.map(({ run, day, amount }) => `${run} ${day} ${amount}`).sort();
  }
  return { ...app, bringIn };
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
