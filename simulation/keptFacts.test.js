import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { BRITISH } from '#rules/amounts';
import { pooledRun } from '#rules/people/together';
import { journalOf, wordsOfLine } from '#rules/views/journal';
import { draft } from './support/draft.js';
import { MINUTE, sceneForTests, syncAll } from './support/scene.js';
import { exportOf, importAndSend, memberWithPhone } from './support/transfer.js';

// What a tick keeps of things that have gone: a removed item's name, and a finished joint total.

const scene = sceneForTests();

const newItem = (text, terms) => ({ id: randomUUID(), text, ...terms });

/** `read` of the member's one run, after `change`: on the server, once imported, and on a server restored from before. */
async function everywhere(body, change, read) {
  const { member, phone, actions } = await memberWithPhone(scene.backend);
  async function readOf(each) {
    const { participations, entries } = await each.api('GET', '/export');
    return read(participations[0], entries);
  }
  actions.createChallenge(body);
  actions.start(body.id);
  await syncAll(phone);
  const restore = await scene.backend.backUp();
  scene.wait(MINUTE);
  change(actions, phone);
  await syncAll(phone);
  const stored = await readOf(member);

  const moved = await memberWithPhone(scene.backend);
  await importAndSend(moved.phone, await exportOf(member));
  const imported = await readOf(moved.member);

  await restore();
  await syncAll(phone);
  await phone.device.signIn(member.credentials);
  await syncAll(phone);
  await member.signInAgain();
  return [stored, imported, await readOf(member)];
}

test('a removed item keeps its name and unit in every run’s journal, through an import and a restore', async () => {
  const [kept, ...removed] = [newItem('Rest'), newItem('Climb'), newItem('Swim', { target: 9, unit: 'km' })];
  const body = draft(0, { items: [kept, ...removed] });
  function change(actions, phone) {
    actions.tick(body.id, removed[0].id);
    scene.wait(MINUTE);
    actions.restart(body.id);
    scene.wait(MINUTE);
    actions.logEntry(body.id, removed[1].id, { day: phone.today(), amount: 1 });
    actions.editChallenge(phone.records().challenges[body.id], { ...body, items: [kept] });
    actions.keepItemNames(body.id, removed);
  }
  const titles = (run, entries) =>
    journalOf(run, run.challenge, entries).map((line) => wordsOfLine(line, BRITISH).title);
  assert.deepEqual(await everywhere(body, change, titles), Array(3).fill(['Swim: 1 km', 'Climb']));
});

test('a finished joint total stands with nobody else left, through an import and a restore', async () => {
  const items = [newItem('Walk', { target: 1000, unit: 'km' })];
  const body = draft(0, { items, visibility: 'friends', joint: true });
  function change(actions, phone) {
    actions.logEntry(body.id, items[0].id, { day: phone.today(), amount: 260 });
    actions.keepOthersSum(body.id, 745);
    actions.finishWithSkips(body.id);
  }
  const total = (run) => pooledRun(run.challenge, run, 0).together.total;
  assert.deepEqual(await everywhere(body, change, total), [1005, 1005, 1005]);
});

test('a name or a sum that is out of bounds is refused, and a friend is shown neither', async () => {
  const { member, challenge, items } = await scene.underWay();
  const friend = await scene.member('friend');
  await member.befriend(friend);
  await friend.api('PUT', `/participations/${randomUUID()}`, { challengeId: challenge.id });
  const [{ id }] = await member.list('/participations');
  const write = (tick) =>
    member.api('PUT', `/participations/${id}`, { challengeId: challenge.id, ticks: { [items[0]]: tick } });
  await assert.rejects(write({ formerItem: { text: ' ' } }), /400.*cannot be blank/);
  await assert.rejects(write({ formerItem: { text: 'x'.repeat(201) } }), /400.*at most 200/);
  await assert.rejects(write({ othersSum: -1 }), /400.*more than 0/);

  await write({ formerItem: { text: 'Climb' }, othersSum: 745 });
  for (const path of ['/sync', '/export', `/compare/${challenge.id}`, `/users/${member.id}/participations`])
    assert.doesNotMatch(JSON.stringify(await friend.api('GET', path)), /Climb|othersSum/);
});
