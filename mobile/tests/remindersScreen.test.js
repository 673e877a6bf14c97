import { backendForTests } from './support/backend';
import { at, reminderScenes, times } from './support/reminders';

const backend = backendForTests();
const setScene = reminderScenes(backend);

async function addMonday(scene) {
  for (const [name, role] of [['Add a reminder'], ['Monday', 'checkbox'], ['Save']])
    await scene.tap(name, role);
}

test('acceptance check 7: Monday 07:30 is scheduled, and Snooze moves it 10 minutes later', async () => {
  const scene = await setScene({ permission: 'undetermined' });
  await scene.signIn();
  await scene.openChallenge();
  await scene.tap('Reminders');
  expect(scene.centre.timesAsked).toBe(0);
  await addMonday(scene);

  await scene.sees('Rings today at 07:30');
  await scene.schedules('Mon 07:30');
  expect(scene.centre.timesAsked).toBe(1);

  const [rung] = await scene.passTo('07:30');
  expect(rung).toMatchObject({
    title: 'Read daily',
    body: 'Next: Step 1',
    buttons: ['Snooze', 'Tick', 'Change'],
  });
  await scene.answer(rung, 'Snooze');
  await scene.sees('Snoozed until 07:40');
  await scene.schedules('Mon 07:40', 'Mon 07:30');

  const [stored] = await scene.onServer();
  expect(stored).toMatchObject({
    weekdays: [1],
    time: '07:30',
    snoozedUntil: new Date(at('07:40')).toISOString(),
  });
  expect(stored.localNotificationIds ?? []).toEqual([]);
  expect(scene.app.device.stores.kept.getState()['reminders.localNotificationIds'][stored.id].sort()).toEqual(
    [...scene.centre.pending.keys()].sort(),
  );
  expect(times(await scene.passTo('08:00', 7))).toEqual(['Mon 07:40', 'Mon 07:30']);
});

test('acceptance check 8: with permission denied there is a banner, and the reminder is saved but won’t alert', async () => {
  const scene = await setScene({ permission: 'denied' });
  scene.centre.timesAsked = 2;
  await scene.signIn();
  await scene.openReminders();
  await scene.sees('Notifications are off');
  await addMonday(scene);
  await scene.sees("Saved, but won't alert: notifications are off");
  expect(await scene.onServer()).toMatchObject([{ weekdays: [1], time: '07:30', enabled: true }]);

  await scene.tap('Open system settings');
  await scene.until(() => expect(scene.centre.settingsOpened).toEqual(['app']));
  scene.phone.setAppState('background');
  scene.centre.permission = 'granted';
  scene.phone.setAppState('active');
  await scene.sees('Rings today at 07:30');
  await scene.seesNo('Notifications are off');
  await scene.schedules('Mon 07:30');
  expect(times(await scene.passTo('08:00'))).toEqual(['Mon 07:30']);
});

test('on a phone with a 12-hour clock, every time reads that way', async () => {
  const scene = await setScene();
  scene.phone.calendar.uses24hourClock = false;
  await scene.signIn();
  await scene.openReminders();
  await addMonday(scene);
  await scene.sees('Rings today at 7:30 AM');
  expect(scene.app.screen.getByLabelText('Monday: 7:30 AM')).toBeOnTheScreen();
  await scene.schedules('Mon 07:30');

  const [rung] = await scene.passTo('07:30');
  await scene.answer(rung, 'Snooze');
  await scene.sees('Snoozed until 7:40 AM');
  await scene.tap('Change 7:30 AM Monday');
  expect(await scene.app.screen.findByRole('button', { name: 'Time' })).toHaveTextContent('7:30 AM');
  expect(scene.app.screen.queryByText(/07:30/)).toBeNull();
});

test('a member who says no is asked once, and then shown the way to the settings', async () => {
  const scene = await setScene({ permission: 'undetermined' });
  scene.centre.answer = 'denied';
  await scene.signIn();
  await scene.openReminders();
  await addMonday(scene);
  await scene.sees("Saved, but won't alert: notifications are off");
  for (const [name, role] of [['Add a reminder'], ['Friday', 'checkbox'], ['Save']])
    await scene.tap(name, role);
  await scene.sees('2 of 10 reminders');
  expect(scene.app.screen.getByRole('button', { name: 'Open system settings' })).toBeOnTheScreen();
  expect(scene.centre.timesAsked).toBe(1);
});

test('a new phone schedules the member’s reminders after sign-in, and asks on Home to be allowed', async () => {
  const scene = await setScene({ permission: 'undetermined', schedules: [[[1, 4], '07:30']] });
  await scene.signIn();
  await scene.tap('Allow notifications');
  await scene.seesNo('Notifications are not allowed yet');
  await scene.schedules('Mon 07:30', 'Thu 07:30');
  expect(times(await scene.passTo('07:00', 7))).toEqual(['Mon 07:30', 'Thu 07:30']);
});

test('Monday and Wednesday 07:30 changed to Wednesday 08:00 leaves one request', async () => {
  const scene = await setScene({ schedules: [[[1, 3], '07:30']] });
  await scene.signIn();
  await scene.schedules('Mon 07:30', 'Wed 07:30');
  await scene.openReminders();
  await scene.tap('Change 07:30 Mon, Wed');
  await scene.tap('Monday', 'checkbox');
  await scene.pickTime('08:00');
  scene.centre.calls.length = 0;
  await scene.tap('Save');

  await scene.sees('Rings Wed 13 Jan at 08:00');
  await scene.schedules('Wed 08:00');
  expect(scene.centre.calls).toEqual(['cancel', 'cancel', 'schedule']);
});

test('a reminder is switched off and on, deleted, and brought back by Undo, all offline', async () => {
  const scene = await setScene({ schedules: [[[0, 6], '09:00']] });
  await scene.signIn();
  await scene.openReminders();
  await scene.schedules('Sat 09:00', 'Sun 09:00');
  scene.phone.setOnline(false);

  await scene.tap('09:00 Weekends', 'switch');
  await scene.schedules();
  await scene.sees('Off');
  await scene.tap('09:00 Weekends', 'switch');
  await scene.schedules('Sat 09:00', 'Sun 09:00');
  await scene.tap('Delete 09:00 Weekends');
  await scene.schedules();
  await scene.tap('Undo');
  await scene.schedules('Sat 09:00', 'Sun 09:00');

  scene.phone.setOnline(true);
  expect(await scene.onServer()).toMatchObject([{ weekdays: [0, 6], time: '09:00', enabled: true }]);
});

test('no weekday, and an eleventh reminder, each get a message', async () => {
  const nine = Array.from({ length: 9 }, (_, index) => [[2], `1${index}:00`]);
  const scene = await setScene({ schedules: nine });
  await scene.signIn();
  await scene.openReminders();
  await scene.tap('Add a reminder');
  await scene.tap('Save');
  await scene.sees('Pick at least one day.');
  await scene.tap('Weekdays', 'radio');
  await scene.seesNo('Pick at least one day.');
  await scene.tap('Save');
  await scene.sees('10 of 10 reminders');
  await scene.tap('Add a reminder');
  await scene.sees('A challenge can have 10 reminders. Delete one to add another.');
  expect(await scene.onServer()).toHaveLength(10);
});

test('a request that the phone refuses shows on its reminder and on Home, and Retry mends it', async () => {
  const reported = jest.spyOn(console, 'error').mockImplementation(() => {});
  const scene = await setScene({
    schedules: [
      [[1], '07:30'],
      [[2], '09:00'],
    ],
  });
  scene.centre.refuses = ({ trigger }) => trigger.hour === 7;
  await scene.signIn();
  await scene.tap('Review reminders');
  await scene.sees("Saved, but won't alert: this phone could not schedule it");
  await scene.sees('Rings tomorrow at 09:00');
  await scene.schedules('Tue 09:00');

  scene.centre.refuses = null;
  await scene.tap('Retry');
  await scene.sees('Rings today at 07:30');
  await scene.schedules('Mon 07:30', 'Tue 09:00');
  reported.mockRestore();
});

test('Settings shows the permission, and only Android has a channel to mute and exact alarms to offer', async () => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  const { centre, phone } = scene;
  await scene.signIn();
  await scene.tap('Settings', 'tab');
  await scene.sees('Notifications are allowed');
  if (!centre.android) return expect(scene.app.screen.queryByText('Ring on the minute')).toBeNull();

  expect(centre.channels.get('reminders').enableVibrate).toBe(true);
  await scene.tap('Open alarm settings');
  await scene.until(() =>
    expect(centre.settingsOpened).toEqual(['android.settings.REQUEST_SCHEDULE_EXACT_ALARM']),
  );
  centre.muteChannel('reminders');
  phone.setAppState('active');
  await scene.sees('Notifications are off');
});

test('a reminder of a kind that this release does not know spoils only its own card', async () => {
  const scene = await setScene({ schedules: [[[1], '07:30']] });
  await scene.signIn();
  await scene.schedules('Mon 07:30');
  scene.phone.setOnline(false);
  const { records } = scene.app.device.stores;
  const [known] = Object.values(records.getState().reminders);
  const later = [{ weekdays: [] }, { weekdays: undefined, everyDays: 3 }, { time: null }].map(
    (fields, index) => [`later${index}`, { ...known, id: `later${index}`, ...fields }],
  );
  const tuesday = { ...known, weekdays: [2] };
  records.setState({ reminders: { ...Object.fromEntries(later), [known.id]: tuesday } });

  await scene.schedules('Tue 07:30');
  await scene.openReminders();
  await scene.sees('Rings tomorrow at 07:30');
  expect(scene.app.screen.getAllByText('Update the app to use this reminder')).toHaveLength(3);
});
