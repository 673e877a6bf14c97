import { backendForTests } from './support/backend';
import { EVERY_DAY, reminderScenes, times } from './support/reminders';

const backend = backendForTests();
const setScene = reminderScenes(backend);

const [MONDAY, TUESDAY] = ['2027-01-11', '2027-01-12'];
const DUE = 'Due: Read daily';
const READ_AND_WALK = ['Read', 'Walk'].map((text) => ({ text, days: 75 }));
const WATER = { text: 'Water', kind: 'dailyAmount', days: 30, target: 8, unit: 'glasses' };

const reconciled = () => require('#/stores/reminders/reconcile').reconcile();

/** Signed in, with a reminder every day at each of `clockTimes`, once `prepare` has set the server's records. */
async function ringing(clockTimes, { fields, prepare, ...options } = {}) {
  const scene = await setScene(options);
  const { member, challenge } = scene;
  for (const time of clockTimes) {
    const body = { challengeId: challenge.id, weekdays: EVERY_DAY, time, ...fields };
    await member.api('PUT', `/reminders/${crypto.randomUUID()}`, body);
  }
  await prepare?.(scene);
  await scene.signIn();
  await reconciled();

  /** Waits until the server has exactly these entries, each as "TEXT DAY AMOUNT". */
  const hasLogged = (...expected) =>
    scene.until(async () => {
      await scene.app.device.syncNow();
      const { results } = await member.api('GET', `/entries?challengeId=${challenge.id}`);
      const textOf = (itemId) => challenge.items.find(({ id }) => id === itemId).text;
      expect(results.map(({ itemId, day, amount }) => `${textOf(itemId)} ${day} ${amount}`).sort()).toEqual(
        expected,
      );
    });
  const ringsNextAt = (when) => scene.until(() => expect(scene.centre.upcoming()[0]).toBe(when));
  return Object.assign(scene, { hasLogged, ringsNextAt });
}

const logMonday =
  (amount) =>
  ({ member, challenge }) =>
    member.log(challenge, 0, { day: MONDAY, amount });

test('snoozed after midnight, on the night before a pause, a ring names and ticks what Monday lacks', async () => {
  const scene = await ringing(['23:55'], { items: READ_AND_WALK, prepare: logMonday() });
  scene.app.actions.setPauses(scene.challenge.id, { trip: { from: TUESDAY, to: '2027-01-14' } });
  await reconciled();
  await scene.answer((await scene.passTo('00:01', 1))[0], 'Snooze');
  await scene.ringsNextAt('Tue 00:11');
  const [again] = await scene.passTo('00:12', 1);
  expect(again.body).toBe('Next: Walk\nFor Monday · 1 of 2 done');
  await scene.answer(again, 'Tick');
  await scene.hasLogged(`Read ${MONDAY} 1`, `Walk ${MONDAY} 1`);
});

test('the morning’s notification, tapped after midnight, offers Monday', async () => {
  const scene = await ringing(['07:30'], { items: [READ_AND_WALK[0]] });
  await scene.answer((await scene.passTo('00:05', 1))[0]);
  await scene.sees('A reminder is due');
  await scene.sees('Tick for Monday');
  await scene.tap('Tick for Monday: Read');
  await scene.hasLogged(`Read ${MONDAY} 1`);
});

test('07:30, snoozed to the evening and answered at 00:05, is Monday’s, and Tuesday still rings', async () => {
  const scene = await ringing(['07:30'], { items: [READ_AND_WALK[0]] });
  await scene.passTo('07:31');
  await scene.tap('Remind me later');
  await scene.tap(/^This evening/);
  await scene.ringsNextAt('Mon 19:00');
  await scene.answer((await scene.passTo('00:05', 1))[0], 'Tick');
  await scene.hasLogged(`Read ${MONDAY} 1`);
  await reconciled();
  expect(times(await scene.passTo('08:00', 1))).toEqual(['Tue 07:30']);
});

test('with last night’s ring put off until tomorrow, tonight’s has its bar; a new time ends a snooze', async () => {
  const scene = await ringing(['23:55']);
  await scene.passTo('07:00', 1);
  await scene.app.device.syncNow();
  await scene.tap('Remind me later');
  await scene.tap(/^Tomorrow/);
  await scene.seesNo(DUE);
  await reconciled();
  await scene.passTo('23:56', 1);
  await scene.sees(DUE);

  const [reminder] = Object.values(scene.app.getRecords().reminders);
  require('#/stores/reminders/edits').changeReminder(reminder, { weekdays: EVERY_DAY, time: '21:00' });
  expect(await scene.onServer()).toMatchObject([{ time: '21:00', snoozedUntil: null, snoozedFor: null }]);
});

test('a challenge that is dated ahead, and not started, is quiet until then', async () => {
  const scene = await ringing(['07:30'], {
    started: false,
    prepare: ({ member, challenge }) =>
      member.api('PUT', `/challenges/${challenge.id}`, {
        ...challenge,
        updatedAt: undefined,
        startOn: '2027-01-14',
      }),
  });
  expect(times(await scene.passTo('08:00', 3))).toEqual(['Thu 07:30']);
});

test('nothing rings after the finish-by date, though the app is never opened again', async () => {
  const scene = await ringing(['20:00'], {
    prepare: ({ member, challenge }) => member.participate(challenge, { finishBy: '2027-01-13' }),
  });
  expect(times(await scene.passTo('21:00', 20))).toEqual(['Mon 20:00', 'Tue 20:00', 'Wed 20:00']);
});

test('on a done day, a reminder that rings anyway has no Tick, and can be dismissed', async () => {
  const scene = await ringing(['20:00'], {
    items: [READ_AND_WALK[0]],
    fields: { evenWhenDone: true },
    prepare: logMonday(),
  });
  expect(await scene.passTo('20:01')).toMatchObject([
    { body: 'Done for the day.', buttons: ['Snooze', 'Change'] },
  ]);
  await scene.sees(DUE);
  expect(scene.app.screen.queryByRole('button', { name: 'Tick: Read' })).toBeNull();
  await scene.tap('Dismiss reminder');
  await scene.seesNo(DUE);
});

test('one glass of eight silences none of the day’s rings, and next Monday’s has no stale figure', async () => {
  const scene = await ringing(['10:00', '14:00', '18:00'], {
    items: [WATER],
    fields: { text: 'Drink up' },
    prepare: logMonday(1),
  });
  await scene.phone.kill();
  const bodies = (await scene.passTo('11:00', 7)).map(({ body }) => body);
  expect(bodies.slice(0, 3)).toEqual(Array(3).fill('Drink up\nWater: 7 glasses to go\n1 of 8 glasses'));
  expect(bodies.slice(3)).toEqual(Array(19).fill('Drink up\nWater: 8 glasses a day'));
});

test('a ring asks again, with the app closed, until its day has its number', async () => {
  const scene = await ringing(['10:00'], {
    items: [WATER],
    fields: { againAfter: 60 },
    prepare: logMonday(3),
  });
  await scene.phone.kill();
  const rung = await scene.passTo('11:10');
  expect(times(rung)).toEqual(['Mon 10:00', 'Mon 11:00']);
  await scene.answer(rung[1], 'Add 3 glasses');
  // Android has acted with no screen, while iOS has opened the app.
  if (scene.centre.android) await scene.launch();
  await scene.hasLogged(`Water ${MONDAY} 3`, `Water ${MONDAY} 3`);
  await reconciled();

  const [third] = await scene.passTo('12:05');
  expect(third.body).toBe('Water: 2 glasses to go\n6 of 8 glasses');
  await scene.answer(third, 'Log', '2');
  await scene.ringsNextAt('Tue 10:00');
  await scene.until(() => expect(scene.centre.tray.size).toBe(0));
  await scene.openReminders();
  await scene.sees('Asks again every 1 h, planned as far as Thu 14 Jan at 13:00');
});

test('text that is no amount is kept through a kill, and starts nothing until it is logged', async () => {
  const scene = await ringing(['23:00'], {
    started: false,
    items: [{ text: 'Run', target: 100, unit: 'km' }],
  });
  await scene.phone.kill();
  await scene.answer((await scene.passTo('00:20', 1))[0], 'Log', 'about five');
  expect(await scene.app.screen.findByLabelText('Amount (km)')).toHaveDisplayValue('about five');
  await scene.sees('The amount must be a number, such as 5 or 5.3.');
  expect(scene.app.getRecords().participations).toEqual({});

  await scene.app.device.whenStored();
  await scene.launch();
  scene.app.fireEvent.press(await scene.sees(DUE));
  const field = await scene.app.screen.findByLabelText('Amount (km)');
  expect(field).toHaveDisplayValue('about five');
  scene.app.fireEvent.changeText(field, '5k');
  await scene.sees('Reads as 5 km');
  await scene.tap('Log');
  await scene.hasLogged(`Run ${MONDAY} 5`);
});

test('the week leaves out quiet days, and a one-off that has passed is still snoozed, but not offered back', async () => {
  const scene = await ringing(['07:30'], { fields: { weekdays: [], date: MONDAY } });
  const { id, items } = scene.challenge;
  await scene.answer((await scene.passTo('07:31'))[0], 'Snooze');
  await scene.openReminders();
  await scene.sees('Snoozed until 07:41');
  await scene.sees('Rings once more');
  await scene.app.screen.findByRole('img', { name: 'Monday: 07:30' });
  scene.app.actions.tick(id, items[0].id);
  await scene.app.screen.findByRole('img', { name: 'Monday: no reminders' });

  await scene.remind(scene.challenge, [5], '09:00');
  await scene.passTo('07:35');
  await scene.member.participate(scene.challenge, { state: 'abandoned' });
  await scene.member.participate(scene.challenge, { state: 'active' });
  await scene.app.device.syncNow();
  await scene.sees('Friday 09:00');
});
