import { backendForTests } from './support/backend';
import { EVERY_DAY, reminderScenes } from './support/reminders';

const backend = backendForTests();
const setScene = reminderScenes(backend);

/** Monday's reminder at 23:00 has rung, with the app killed and offline, and it is now past midnight. */
async function rungLastNight(options) {
  const scene = await setScene({ ...options, schedules: [[EVERY_DAY, '23:00']] });
  await scene.signIn();
  await scene.until(() => expect(scene.centre.upcoming()).toHaveLength(7));
  scene.phone.setOnline(false);
  await scene.phone.kill();
  [scene.rung] = await scene.passTo('00:20', 1);
  return scene;
}

async function entriesOnServer({ app, phone, member, challenge }) {
  phone.setOnline(true);
  await app.device.whenLoaded();
  await app.device.syncNow();
  return (await member.api('GET', `/entries?challengeId=${challenge.id}`)).results;
}

test('Tick logs a daily item for the reminder’s day, and the item is named again for the next', async () => {
  const scene = await rungLastNight({ items: [{ text: 'Read', days: 75 }] });
  await scene.answer(scene.rung, 'Tick');
  await scene.until(() => expect(scene.centre.tray.size).toBe(0));
  const { getRecords, device } = require('#/stores/device');
  if (!scene.centre.android)
    await scene.until(() => expect(getRecords().entries[scene.challenge.id]).toBeDefined());
  await device.whenStored();
  await scene.launch();
  expect(await entriesOnServer(scene)).toMatchObject([{ day: '2027-01-11', amount: 1 }]);
  expect(await scene.passTo('23:10', 1)).toMatchObject([{ when: 'Tue 23:00', body: 'Next: Read' }]);
});

test('Log opens the app and asks for the amount, for the reminder’s day, even if it was not started', async () => {
  const scene = await rungLastNight({ started: false, items: [{ text: 'Run', target: 100, unit: 'km' }] });
  expect(scene.rung.body).toBe('Run: 0 of 100 km');
  await scene.answer(scene.rung, 'Log');
  const { screen, fireEvent } = scene.app;
  fireEvent.changeText(await screen.findByLabelText('Amount (km)'), '5,3');
  await scene.sees('Reads as 5.3 km');
  fireEvent.press(screen.getByLabelText('Log'));
  await scene.seesNo('Reads as 5.3 km');
  expect(await entriesOnServer(scene)).toMatchObject([{ day: '2027-01-11', amount: 5.3 }]);
});

test('the due bar ticks each daily item that the reminder’s day still lacks', async () => {
  const scene = await rungLastNight({ items: ['Read', 'Walk'].map((text) => ({ text, days: 75 })) });
  await scene.launch();
  await scene.tap('Tick for Monday: Read');
  await scene.tap('Tick for Monday: Walk');
  await scene.seesNo('Due: Read daily');
  expect(await entriesOnServer(scene)).toMatchObject([{ day: '2027-01-11' }, { day: '2027-01-11' }]);
});

test('the due bar asks for an amount, for the reminder’s day', async () => {
  const scene = await rungLastNight({ started: false, items: [{ text: 'Run', target: 100, unit: 'km' }] });
  await scene.launch();
  await scene.tap('Log for Monday: Run');
  const { screen, fireEvent } = scene.app;
  fireEvent.changeText(await screen.findByLabelText('Amount (km)'), '4');
  fireEvent.press(screen.getByLabelText('Log'));
  await scene.seesNo('Due: Read daily');
  expect(await entriesOnServer(scene)).toMatchObject([{ day: '2027-01-11', amount: 4 }]);
});
