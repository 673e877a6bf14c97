import { Platform } from 'react-native';
import { backendForTests } from './support/backend';
import { at, EVERY_DAY, reminderScenes, times } from './support/reminders';

const backend = backendForTests();
const setScene = reminderScenes(backend);

const android = Platform.OS === 'android';
const BUDGET = android ? 450 : 60;
const NOTICE = /^Open the app to keep your later reminders coming\./;
const MINUTE = 60_000;

const minutesAfterEight = (minutes) => new Date((480 + minutes) * MINUTE).toISOString().slice(11, 16);

/** Resolves once the reconciler has done all that it was asked to so far. */
const reconciled = () => require('#/stores/reminders/reconcile').reconcile();

test('after the phone loses its alarms and the app opens twice, exactly two are scheduled', async () => {
  const scene = await setScene({ schedules: [[[1, 4], '07:30']] });
  await scene.signIn();
  await scene.schedules('Mon 07:30', 'Thu 07:30');
  await scene.phone.kill();
  scene.centre.loseAlarms();
  await scene.launch();
  await scene.launch();
  await scene.schedules('Mon 07:30', 'Thu 07:30');
  expect(times(await scene.passTo('07:00', 7))).toEqual(['Mon 07:30', 'Thu 07:30']);
});

test('Monday 07:30 set in London rings at 07:30 in New York, once, though the engine’s zone is stale', async () => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  scene.centre.travelTo('Europe/London');
  await scene.passTo('12:00', 2);
  await scene.signIn();
  await scene.schedules('Mon 07:30');
  await scene.openReminders();
  scene.phone.setAppState('background');
  scene.centre.travelTo('America/New_York');
  scene.phone.setAppState('active');
  await scene.schedules('Mon 07:30');
  await scene.sees('Rings Mon 18 Jan at 07:30');
  expect(await scene.passTo('12:00', 9)).toMatchObject([{ at: Date.parse('2027-01-18T12:30:00Z') }]);
});

test('a tick after travelling is dated where the member is, though the engine’s zone is stale', async () => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  await scene.passTo('03:00', 1);
  await scene.signIn();
  scene.phone.setAppState('background');
  scene.centre.travelTo('America/Los_Angeles');
  scene.phone.setAppState('active');
  await reconciled();

  await scene.tap('Tick Step 1');
  const { ticks } = scene.app.getRecords().participations[scene.challenge.id];
  expect(Object.values(ticks).map(({ day }) => day)).toEqual(['2027-01-11']);
});

test('only what differs is changed: nothing for another challenge’s tick, and one request for its own', async () => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  const silent = await scene.addChallenge('Silent');
  await scene.addChallenge('Walk', [[2, 3], '09:00']);
  await scene.signIn();
  await scene.schedules('Mon 07:30', 'Tue 09:00', 'Wed 09:00');
  await reconciled();
  const { calls } = scene.centre;
  calls.length = 0;

  scene.app.actions.tick(silent.id, silent.items[0].id);
  await scene.app.device.syncNow();
  await reconciled();
  expect(calls).toEqual([]);

  for (const item of scene.challenge.items) scene.app.actions.tick(scene.challenge.id, item.id, '2027-01-08');
  expect(calls).toEqual([]);
  await scene.until(() => expect(calls).toEqual(['schedule']));
  expect(await scene.passTo('08:00')).toMatchObject([
    { body: 'Every item is ticked. Mark it complete.', buttons: ['Snooze', 'Change'] },
  ]);

  calls.length = 0;
  await scene.passTo('10:00');
  await scene.launch();
  await reconciled();
  expect(calls).toEqual(android ? ['schedule', 'schedule', 'schedule'] : []);
});

test('a launch cancels nothing while the records are unread, or cannot be read', async () => {
  const reported = jest.spyOn(console, 'error').mockImplementation(() => {});
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  // Launch reads only the ten newest cards at first, and the one with the reminder is the oldest.
  for (let count = 0; count < 11; count += 1) await scene.addChallenge(`Newer ${count}`);
  await scene.signIn();
  await scene.schedules('Mon 07:30');
  const { openDatabase } = scene.phone;
  scene.phone.openDatabase = async () => {
    const database = await openDatabase();
    // The rest comes in pages, each from the last id read.
    const getAllAsync = (sql, ...rest) =>
      sql.includes('id > ?') ? new Promise(() => {}) : database.getAllAsync(sql, ...rest);
    return { ...database, getAllAsync };
  };
  await scene.launch();
  await reconciled();
  expect(scene.app.getRecords().loaded).toBe(false);

  scene.phone.openDatabase = () => Promise.reject(new Error('The disk is damaged.'));
  scene.app = await scene.phone.launch();
  await scene.sees('The challenges stored on this device could not be opened.');
  await reconciled();
  expect(scene.centre.calls).not.toContain('cancel');
  expect(scene.centre.upcoming()).toEqual(['Mon 07:30']);
  reported.mockRestore();
});

/** Enough challenges, each with ten reminders at the times `timeOf` gives, to pass the phone's budget. */
async function crowdedScene(weekdays, timeOf) {
  const scene = await setScene();
  const count = Math.floor(BUDGET / (10 * weekdays.length)) + 2;
  for (let challenge = 0; challenge < count; challenge += 1) {
    const schedules = Array.from({ length: 10 }, (_, index) => [weekdays, timeOf(challenge, index)]);
    await scene.addChallenge(`Challenge ${challenge}`, ...schedules);
  }
  await scene.signIn();
  return Object.assign(scene, { count });
}

const eachItsOwnTime = (challenge, index) => minutesAfterEight(challenge * 10 + index);

test('past the budget, seven days become one daily request and everything still rings', async () => {
  const scene = await crowdedScene(EVERY_DAY, eachItsOwnTime);
  await scene.until(() => expect(scene.centre.pending.size).toBe(scene.count * 10));
  await scene.phone.kill();
  expect(await scene.passTo('07:00', 8)).toHaveLength(scene.count * 10 * 8);
});

test('then reminders at the same moment share a notification, whose Snooze is one notification too', async () => {
  const scene = await crowdedScene([1, 2, 3, 4, 5], (_, index) => minutesAfterEight(index * 30));
  await scene.until(() => expect(scene.centre.pending.size).toBe(50));
  const [shared] = await scene.passTo('08:00');
  expect(shared).toMatchObject({ title: `${scene.count} challenges are due`, buttons: ['Snooze'] });
  expect(shared.body).toMatch(/^Challenge \d+ · Next: Step 1\n/);

  await scene.answer(shared, 'Snooze');
  await scene.until(() => expect(scene.centre.pending.size).toBe(51));
  const [again, ...others] = await scene.passTo('08:20');
  expect([again.when, again.title, others]).toEqual(['Mon 08:10', shared.title, []]);
  await scene.answer(again);
  await scene.sees(/^Due: Challenge/);
});

test('then the soonest ring up to a notice, and opening the app schedules the next ones', async () => {
  const scene = await crowdedScene([1, 2, 3, 4, 5], eachItsOwnTime);
  const perDay = scene.count * 10;
  const occurrence = (index) => at(minutesAfterEight(index % perDay), Math.floor(index / perDay));
  await scene.until(() => expect(scene.centre.pending.size).toBe(BUDGET));
  await scene.openReminders(`Challenge ${scene.count - 1}`);
  await scene.sees(
    new RegExp(`^Reminders are scheduled until .* at ${minutesAfterEight((BUDGET - 1) % perDay)}$`),
  );
  await scene.phone.kill();

  const rung = await scene.centre.advanceTo(occurrence(BUDGET - 1));
  expect(rung.map((each) => each.at)).toEqual(
    Array.from({ length: BUDGET }, (_, index) => occurrence(index)),
  );
  expect(rung.filter(({ body }) => NOTICE.test(body))).toEqual([rung.at(-1)]);

  await scene.answer(rung.at(-1));
  await scene.app.device.whenLoaded();
  await reconciled();
  await scene.phone.kill();
  const further = Math.min(BUDGET, perDay * 5 - BUDGET);
  expect(await scene.centre.advanceTo(occurrence(BUDGET + further - 1))).toHaveLength(further);
});

if (android) {
  async function openedWhileLate(prepare) {
    const scene = await setScene({ schedules: [[[1, 4], '07:30']] });
    await scene.signIn();
    await scene.schedules('Mon 07:30', 'Thu 07:30');
    await scene.phone.kill();
    prepare(scene.centre);
    expect(await scene.passTo('07:45')).toEqual([]);
    await scene.launch();
    await scene.sees('Due: Read daily');
    await reconciled();
    return scene;
  }

  test('opening the app does not swallow an alarm that is running late, nor a late snooze', async () => {
    const scene = await openedWhileLate((centre) => (centre.lateByMs = 20 * MINUTE));
    const [late] = await scene.passTo('07:50');
    await scene.answer(late, 'Snooze');
    await scene.schedules('Mon 08:00', 'Thu 07:30', 'Mon 07:30');
    await scene.passTo('08:05');
    scene.phone.setAppState('background');
    scene.phone.setAppState('active');
    await reconciled();
    expect(times(await scene.passTo('09:00'))).toEqual(['Mon 08:20']);
  });

  test('an alarm that was spared but had been lost is set again when the member leaves', async () => {
    const scene = await openedWhileLate((centre) => centre.loseAlarms());
    scene.phone.setAppState('background');
    await scene.schedules('Thu 07:30', 'Mon 07:30');
  });
}
