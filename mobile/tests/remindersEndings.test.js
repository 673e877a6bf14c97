import { backendForTests } from './support/backend';
import { reminderScenes, times } from './support/reminders';

const backend = backendForTests();
const setScene = reminderScenes(backend);

const OFFER = 'Turn reminders on again?';

/** Signs in, lets Monday's 07:30 ring, and snoozes it. */
async function snoozeFirst(scene) {
  await scene.signIn();
  await scene.schedules('Mon 07:30');
  const [rung] = await scene.passTo('07:30');
  await scene.answer(rung, 'Snooze');
  await scene.schedules('Mon 07:40', 'Mon 07:30');
  await scene.app.device.syncNow();
  return rung;
}

const ENDINGS = {
  'Mark complete': ({ actions }, { id, items }) => {
    for (const item of items) actions.tick(id, item.id);
    actions.complete(id);
  },
  Abandon: ({ actions }, { id }) => actions.abandon(id),
};

test.each(Object.keys(ENDINGS))(
  'after %s nothing rings, and Restart offers back those that were on',
  async (ending) => {
    const scene = await setScene({ schedules: [[[1], '08:00']] });
    const alreadyOff = await scene.remind(scene.challenge, [2], '09:00');
    await scene.member.api('PUT', `/reminders/${alreadyOff.id}`, { ...alreadyOff, enabled: false });
    await scene.signIn();
    await scene.schedules('Mon 08:00');
    await scene.openChallenge();
    ENDINGS[ending](scene.app, scene.challenge);
    await scene.schedules();
    expect(await scene.onServer()).toMatchObject([{ enabled: false }, { enabled: false }]);
    expect(await scene.passTo('12:00')).toEqual([]);
    expect(scene.app.screen.queryByText(OFFER)).toBeNull();

    scene.app.actions.restart(scene.challenge.id);
    await scene.sees(OFFER);
    await scene.sees('Monday 08:00');
    await scene.tap('Turn on');
    await scene.seesNo(OFFER);
    await scene.schedules('Mon 08:00');
    expect((await scene.onServer()).filter(({ enabled }) => enabled)).toMatchObject([{ time: '08:00' }]);
  },
);

test('an untick that reopens a challenge makes the same offer, and a no is remembered', async () => {
  const scene = await setScene({ schedules: [[[1], '08:00']] });
  await scene.signIn();
  await scene.openChallenge();
  ENDINGS['Mark complete'](scene.app, scene.challenge);
  await scene.onServer();
  await scene.tap('Step 2', 'checkbox');
  await scene.tap('Leave reminders off');
  await scene.seesNo(OFFER);
  expect(await scene.onServer()).toMatchObject([{ enabled: false }]);
  expect(scene.app.screen.queryByText(OFFER)).toBeNull();
  await scene.schedules();
});

test('deleting the challenge on this phone takes the weekly request and the snooze', async () => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  await snoozeFirst(scene);
  scene.app.actions.deleteChallenge(scene.challenge.id);
  await scene.schedules();
  expect(await scene.onServer()).toEqual([]);
});

test.each([
  ['deleted', ({ member, challenge }) => member.api('DELETE', `/challenges/${challenge.id}`)],
  ['abandoned', ({ member, challenge }) => member.participate(challenge, { state: 'abandoned' })],
])('a challenge %s on another device takes them too, and a late Tick does nothing', async (_, end) => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  const rung = await snoozeFirst(scene);
  await end(scene);
  await scene.app.device.syncNow();
  await scene.schedules();
  await scene.answer(rung, 'Tick');
  await scene.sees('That item can no longer be ticked.');
});

test('losing access to a friend’s challenge stops its reminders', async () => {
  const scene = await setScene();
  const friend = await backend.member('friend');
  const friendship = await friend.befriend(scene.member);
  const shared = await friend.makeChallenge({ title: 'Shared', items: 2, visibility: 'friends' });
  await scene.member.start(shared);
  await scene.remind(shared, [1], '07:30');
  await snoozeFirst(scene);
  await friend.api('DELETE', `/friendships/${friendship.id}`);
  expect(await scene.onServer()).toMatchObject([{ enabled: false, snoozedUntil: null }]);
  await scene.schedules();
});

test('signing out clears the phone, the next member hears nothing, and signing in again restores it', async () => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  await scene.signIn();
  await scene.schedules('Mon 07:30');
  const [rung] = await scene.passTo('07:30');
  await scene.app.device.signOut();
  await scene.schedules();
  await scene.until(() => expect(scene.centre.tray.size).toBe(0));

  await scene.signIn(await backend.member('other'));
  await scene.answer(rung, 'Tick');
  await scene.answer(rung, 'Snooze');
  await scene.answer(rung);
  expect(await scene.onServer()).toMatchObject([{ enabled: true, snoozedUntil: null }]);
  expect(scene.app.getRecords().participations).toEqual({});
  expect(scene.app.screen.getByRole('tab', { name: 'Home' })).toBeOnTheScreen();
  expect(await scene.passTo('08:00', 7)).toEqual([]);

  await scene.app.device.signOut();
  await scene.signIn();
  await scene.schedules('Mon 07:30');
  expect(times(await scene.passTo('08:00', 14))).toEqual(['Mon 07:30']);
});

test('another member signing in after an ended session cancels the first one’s requests', async () => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  await scene.signIn();
  await scene.schedules('Mon 07:30');
  await backend.failWith(401);
  await scene.app.device.syncNow();
  await scene.until(() => expect(scene.phone.keychain.size).toBe(0));
  await backend.failWith(null);
  await scene.signIn(await backend.member('other'));
  await scene.schedules();
});

test('deleting the account elsewhere cancels its requests here', async () => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  await scene.signIn();
  await scene.schedules('Mon 07:30');
  await scene.member.api('POST', '/deletion-requests');
  await scene.app.device.syncNow();
  await scene.schedules();
  expect(await scene.passTo('08:00', 7)).toEqual([]);
});
