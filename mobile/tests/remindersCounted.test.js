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
  await scene.tap('Log');
  await scene.seesNo('Reads as 5.3 km');
  expect(await entriesOnServer(scene)).toMatchObject([{ day: '2027-01-11', amount: 5.3 }]);
});
