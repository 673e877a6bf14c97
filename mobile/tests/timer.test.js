import { backendForTests } from './support/backend';
import { at, reminderScenes } from './support/reminders';

const backend = backendForTests();
const setScene = reminderScenes(backend);

const SIT = { text: 'Sit', kind: 'dailyAmount', days: 30, target: 20, unit: 'min' };

async function timing(time, item = SIT) {
  const scene = await setScene({ items: [item] });
  await scene.passTo(time);
  await scene.signIn();
  require('#/stores/timer/timing').startTimer(scene.challenge.id, scene.challenge.items[0]);
  await scene.app.screen.findByRole('timer');
  return scene;
}

async function relaunchAt(scene, ...moment) {
  await scene.app.device.whenStored();
  await scene.phone.kill();
  const rung = await scene.passTo(...moment);
  await scene.launch();
  return rung;
}

async function entriesOnServer({ app, member, challenge }) {
  await app.device.syncNow();
  return (await member.api('GET', `/entries?challengeId=${challenge.id}`)).results;
}

test('a timer outlasts a pause and a kill, rings once, and logs to the day it began', async () => {
  const scene = await timing('23:40');
  await scene.schedules('Tue 00:00');
  jest.setSystemTime(at('23:45'));
  await scene.tap('Pause');
  await scene.schedules();
  jest.setSystemTime(at('23:55'));
  await scene.tap('Resume');
  await scene.schedules('Tue 00:10');

  expect(await relaunchAt(scene, '00:12', 1)).toMatchObject([
    { when: 'Tue 00:10', body: 'Time is up: 20 min. Finish the timer to log it.', buttons: [] },
  ]);
  await scene.sees('22:00');
  expect(scene.centre.tray.size).toBe(1);
  await scene.tap('Finish the timer');
  await scene.until(() => expect(scene.centre.tray.size).toBe(0));
  expect(await entriesOnServer(scene)).toMatchObject([{ day: '2027-01-11', amount: 22 }]);

  await scene.tap('Undo');
  await scene.app.screen.findByRole('button', { name: 'Resume the timer' });
  expect(await entriesOnServer(scene)).toEqual([]);
});

test('one left running for hours asks before it logs', async () => {
  const scene = await timing('08:00');
  await relaunchAt(scene, '17:30');
  await scene.tap('Finish the timer');
  await scene.sees('It has counted 9 h 30 min of Sit, for Monday.');
  const { screen, fireEvent } = scene.app;
  expect(screen.getByLabelText('Time to log')).toHaveDisplayValue('20 min');
  fireEvent.changeText(screen.getByLabelText('Time to log'), '1h 35m');
  await scene.sees('Reads as 1 h 35 min');
  await scene.tap('Log');
  await scene.seesNo('Was the timer left running?');
  expect(await entriesOnServer(scene)).toMatchObject([{ day: '2027-01-11', amount: 95 }]);
});
