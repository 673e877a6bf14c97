import { backendForTests } from './support/backend';
import { at, EVERY_DAY, reminderScenes, times } from './support/reminders';

const backend = backendForTests();
const setScene = reminderScenes(backend);

const DUE = 'Due: Read daily';

const reconciled = () => require('#/stores/reminders/reconcile').reconcile();

async function dailyAt(time, prepare) {
  const scene = await setScene({ schedules: [[EVERY_DAY, time]] });
  await prepare?.(scene);
  await scene.signIn();
  await scene.until(() => expect(scene.centre.pending.size).toBeGreaterThan(0));
  const { id, items } = scene.challenge;
  return Object.assign(scene, {
    tick: (index, day) => scene.app.actions.tick(id, items[index].id, day),
    tickDays: () => Object.values(scene.app.getRecords().participations[id].ticks).map(({ day }) => day),
  });
}

const triggerTypes = ({ centre }) => new Set([...centre.pending.values()].map(({ trigger }) => trigger.type));

test('ticked at 07:00, nothing rings at 20:00; tomorrow and next week it does, with the app never opened', async () => {
  const scene = await dailyAt('20:00');
  scene.tick(0);
  await scene.openReminders();
  await scene.sees('Quiet: done for today');
  await scene.sees('Rings tomorrow at 20:00');
  await reconciled();
  expect(scene.app.screen.queryByText(/^Reminders are scheduled until/)).toBeNull();
  await scene.phone.kill();
  expect((await scene.passTo('21:00', 14)).map((rung) => rung.at)).toEqual(
    Array.from({ length: 14 }, (_, index) => at('20:00', index + 1)),
  );
  await scene.launch();
  await scene.until(() => expect(triggerTypes(scene)).toEqual(new Set(['weekly'])));
});

test('a finish-by date two months off adds nothing to the requests that a tick sets again', async () => {
  const scene = await dailyAt('20:00');
  async function requestsSetByTick(finishBy) {
    scene.app.actions.setPlan(scene.challenge.id, { finishBy });
    await reconciled();
    scene.centre.calls.length = 0;
    const undo = scene.tick(0);
    await reconciled();
    const count = scene.centre.calls.filter((call) => call === 'schedule').length;
    undo();
    return count;
  }
  // Six weekly ones name the next item, and eight dated ones skip today.
  expect([await requestsSetByTick(null), await requestsSetByTick('2027-03-10')]).toEqual([14, 14]);
});

test('an untick brings today’s ring back, and a reminder can ring on done days too', async () => {
  const scene = await dailyAt('20:00');
  scene.tick(0);
  await scene.until(() => expect(scene.centre.upcoming()[0]).toBe('Tue 20:00'));
  scene.app.actions.untick(scene.challenge.id, scene.challenge.items[0].id);
  await scene.until(() => expect(scene.centre.upcoming()[0]).toBe('Mon 20:00'));

  scene.tick(0);
  const [id] = Object.keys(scene.app.getRecords().reminders);
  scene.app.actions.changeReminder(id, { evenWhenDone: true });
  await reconciled();
  expect(times(await scene.passTo('20:01'))).toEqual(['Mon 20:00']);
  await scene.sees(DUE);
  scene.tick(1);
  await scene.seesNo(DUE);
});

test('Monday’s 23:55, snoozed and answered after midnight, ticks Monday and says so', async () => {
  const scene = await dailyAt('23:55');
  await scene.answer((await scene.passTo('23:55'))[0], 'Snooze');
  await scene.until(() => expect(scene.centre.upcoming()[0]).toBe('Tue 00:05'));
  await scene.answer((await scene.passTo('00:05', 1))[0], 'Tick');
  await scene.sees('Ticked for Monday: Step 1');
  await scene.seesNo(DUE);
  await reconciled();

  const [tuesday] = await scene.passTo('11:56', 2);
  await scene.answer(tuesday, 'Tick');
  await scene.sees('Ticked: Step 2');
  expect(scene.tickDays()).toEqual(['2027-01-11', '2027-01-13']);
});

test('the due bar’s Tick is for the reminder’s day too, and its Undo brings the bar back', async () => {
  const scene = await dailyAt('23:55');
  await scene.phone.kill();
  await scene.passTo('00:05', 1);
  await scene.launch();
  await scene.tap('Tick for Monday: Step 1');
  await scene.sees('Ticked for Monday: Step 1');
  await scene.seesNo(DUE);
  expect(scene.tickDays()).toEqual(['2027-01-11']);
  await scene.tap('Undo');
  await scene.sees(DUE);
});

test('only today’s tick answers it, on a fast phone too, and each Undo brings the bar back', async () => {
  const scene = await dailyAt('07:30');
  await scene.passTo('07:31');
  await backend.setClock(at('07:28'));
  await scene.app.device.syncNow();
  scene.tick(0, '2027-01-08');
  scene.app.actions.setPlan(scene.challenge.id, { reward: 'Cake' });
  await reconciled();
  await scene.sees(DUE);
  expect(scene.centre.tray.size).toBe(1);

  await scene.tap('Snooze');
  await scene.seesNo(DUE);
  await scene.tap('Undo');
  await scene.sees(DUE);

  const undo = scene.tick(1);
  await scene.seesNo(DUE);
  undo();
  await scene.sees(DUE);
  scene.app.actions.editChallenge(scene.challenge, { ...scene.challenge, title: 'Read more' });
  scene.app.fireEvent.press(await scene.sees('Due: Read more'));
  await scene.app.screen.findByRole('checkbox', { name: 'Step 3' });
});

test('a snooze takes the member’s length or a later time, and a tick ends it', async () => {
  const scene = await dailyAt('07:30', ({ member }) => member.api('PUT', '/me', { snoozeMinutes: 30 }));
  await scene.answer((await scene.passTo('07:30'))[0], 'Snooze');
  await scene.until(() => expect(scene.centre.upcoming()[0]).toBe('Mon 08:00'));
  await scene.passTo('08:00');
  await scene.tap('Remind me later');
  await scene.tap(/^This evening/);
  await scene.until(() => expect(scene.centre.upcoming()[0]).toBe('Mon 19:00'));
  scene.tick(0);
  await reconciled();
  expect(times(await scene.passTo('08:00', 1))).toEqual(['Tue 07:30']);

  await scene.tap('Remind me later');
  await scene.tap(/^Tomorrow/);
  await scene.sees('Snoozed until tomorrow at 07:30.');
  await reconciled();
  expect(times(await scene.passTo('12:00', 2))).toEqual(['Wed 07:30']);
});

test('saving the Change sheet leaves alone the switch, and a time set on another device', async () => {
  const scene = await setScene();
  const stored = await scene.remind(scene.challenge, [1], '07:30');
  const elsewhere = (fields) =>
    scene.member.api('PUT', `/reminders/${stored.id}`, { ...stored, updatedAt: undefined, ...fields });
  await scene.signIn();
  await scene.openReminders();
  await scene.tap('Change 07:30 Monday');
  await scene.tap('Friday', 'checkbox');
  await elsewhere({ time: '09:00', enabled: false });
  await scene.app.device.syncNow();
  await scene.tap('Save');
  await scene.seesNo('Change reminder');
  expect(await scene.onServer()).toMatchObject([{ weekdays: [1, 5], time: '09:00', enabled: false }]);
});

test('Undo does not bring back a reminder that has been added again', async () => {
  const scene = await dailyAt('07:30');
  const { addReminder, deleteReminder } = require('#/stores/reminders/edits');
  await deleteReminder(Object.values(scene.app.getRecords().reminders)[0]);
  addReminder(scene.challenge.id, { weekdays: EVERY_DAY, time: '07:30' });
  await scene.tap('Undo');
  await scene.sees('You already have this reminder.');
  expect(await scene.onServer()).toHaveLength(1);
});

test('a notification waits for the clock above a sheet to go before it opens its screen', async () => {
  const scene = await dailyAt('07:30');
  const [rung] = await scene.passTo('07:30');
  await scene.openReminders();
  await scene.tap('Change 07:30 Every day');
  await scene.tap('Time');
  const { screen } = scene.app;
  const clockIs = (isVisible) => scene.until(() => screen.UNSAFE_getByProps({ mode: 'time', isVisible }));
  await clockIs(true);
  await scene.answer(rung);
  if (!scene.centre.android) await clockIs(false);
  await screen.findByRole('checkbox', { name: 'Step 3' });
  await scene.seesNo('Change reminder');
});
