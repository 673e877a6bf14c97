import { backendForTests } from './support/backend';
import { at, EVERY_DAY, reminderScenes, times } from './support/reminders';

const backend = backendForTests();
const setScene = reminderScenes(backend);

const PLACES = {
  'in front': () => {},
  'in the background': (phone) => phone.setAppState('background'),
  killed: (phone) => phone.kill(),
};

/** A phone with a reminder at 07:30 each Monday, or on `weekdays`, once that is scheduled. */
async function armedScene({ weekdays = [1], time = '07:30', ...options } = {}) {
  const scene = await setScene({ ...options, schedules: [[weekdays, time]] });
  await scene.signIn();
  await scene.until(() => expect(scene.centre.upcoming()).toHaveLength(weekdays.length));
  return scene;
}

async function tickedOnServer({ app, member }) {
  await app.device.whenLoaded();
  await app.device.syncNow();
  return (await member.api('GET', '/participations')).results[0].doneItemIds;
}

describe.each(Object.keys(PLACES))('with the app %s', (place) => {
  async function ringingScene(options) {
    const scene = await armedScene(options);
    scene.phone.setOnline(false);
    await PLACES[place](scene.phone);
    [scene.rung] = await scene.passTo('07:42');
    return scene;
  }

  test('Snooze at 07:42, offline, rings once at 07:52 through an edit and a restart', async () => {
    const scene = await ringingScene();
    await scene.answer(scene.rung, 'Snooze');
    // Android's task may be stopped as soon as it returns, so by then the snooze must be scheduled.
    if (scene.centre.android && place !== 'in front') expect(scene.centre.upcoming()).toHaveLength(2);
    await scene.schedules('Mon 07:52', 'Mon 07:30');
    expect(scene.centre.tray.size).toBe(0);

    await scene.passTo('07:45');
    await scene.launch();
    const { actions } = scene.app;
    const { categoryId } = scene.challenge;
    const id = crypto.randomUUID();
    actions.createChallenge({
      id,
      title: 'Other',
      categoryId,
      items: [{ id: crypto.randomUUID(), text: 'One' }],
    });
    actions.addReminder(id, { weekdays: [2], time: '09:00' });
    await scene.schedules('Mon 07:52', 'Tue 09:00', 'Mon 07:30');
    await scene.phone.kill();
    expect(times(await scene.passTo('08:00', 7))).toEqual(['Mon 07:52', 'Tue 09:00', 'Mon 07:30']);
  });

  test('Tick ticks the item named, once, and tomorrow’s notification names the next', async () => {
    const scene = await ringingScene({ weekdays: EVERY_DAY });
    await scene.answer(scene.rung, 'Tick');
    const bodies = () => new Set([...scene.centre.pending.values()].map(({ content }) => content.body));
    await scene.until(() => expect(bodies()).toEqual(new Set(['Next: Step 2'])));
    expect(scene.centre.tray.size).toBe(0);

    scene.phone.setOnline(true);
    await scene.launch();
    expect(await tickedOnServer(scene)).toEqual([scene.challenge.items[0].id]);
    expect(await scene.passTo('08:00', 1)).toMatchObject([{ when: 'Tue 07:30', body: 'Next: Step 2' }]);
  });

  test('a tap opens the challenge, and a later launch does not', async () => {
    const scene = await ringingScene();
    await scene.answer(scene.rung);
    await scene.app.screen.findByRole('checkbox', { name: 'Step 3' });
    await scene.seesNo('A reminder is due');
    await scene.launch();
    await scene.sees('In Progress');
    expect(scene.app.screen.queryByRole('checkbox', { name: 'Step 3' })).toBeNull();
  });

  test('Change opens that reminder', async () => {
    const scene = await ringingScene();
    await scene.answer(scene.rung, 'Change');
    await scene.sees('Change reminder');
    expect(scene.app.screen.getByRole('checkbox', { name: 'Monday' })).toBeChecked();
  });
});

test('a press delivered twice counts once, but next week’s press of the same request counts', async () => {
  const scene = await armedScene();
  const [rung] = await scene.passTo('07:30');
  await scene.answer(rung, 'Snooze');
  await scene.schedules('Mon 07:40', 'Mon 07:30');
  await scene.passTo('07:35');
  await scene.answer(rung, 'Snooze');
  await scene.answer(rung);
  await scene.app.screen.findByRole('checkbox', { name: 'Step 3' });

  const [snoozed, nextWeek] = await scene.passTo('07:31', 7);
  expect(snoozed.when).toBe('Mon 07:40');
  await scene.answer(nextWeek, 'Snooze');
  await scene.schedules('Mon 07:41', 'Mon 07:30');
});

test('a snooze can be repeated, and cancelled', async () => {
  const scene = await armedScene();
  await scene.answer((await scene.passTo('07:30'))[0], 'Snooze');
  await scene.schedules('Mon 07:40', 'Mon 07:30');
  await scene.answer((await scene.passTo('07:41'))[0], 'Snooze');
  await scene.schedules('Mon 07:51', 'Mon 07:30');
  await scene.openReminders();
  await scene.tap('Cancel snooze');
  await scene.schedules('Mon 07:30');
  expect(await scene.onServer()).toMatchObject([{ enabled: true, snoozedUntil: null }]);
});

test('of two challenges that ring at 08:00, snoozing one leaves the other untouched', async () => {
  const scene = await setScene({ schedules: [[[1], '08:00']] });
  await scene.addChallenge('Walk', [[1], '08:00']);
  await scene.signIn();
  await scene.schedules('Mon 08:00', 'Mon 08:00');
  const rung = await scene.passTo('08:00');
  await scene.answer(
    rung.find(({ title }) => title === 'Walk'),
    'Snooze',
  );
  await scene.schedules('Mon 08:10', 'Mon 08:00', 'Mon 08:00');

  expect([...scene.centre.tray.values()].map(({ request }) => request.content.title)).toEqual(['Read daily']);
  await scene.sees('Due: Read daily');
  expect(await scene.passTo('09:00')).toMatchObject([{ title: 'Walk' }]);
});

test('Sunday 23:55, snoozed, rings on Monday at 00:05 and stays a Sunday reminder', async () => {
  const scene = await armedScene({ weekdays: [0], time: '23:55' });
  await scene.answer((await scene.passTo('23:55', 6))[0], 'Snooze');
  await scene.schedules('Mon 00:05', 'Sun 23:55');
  expect(await scene.onServer()).toMatchObject([{ weekdays: [0], time: '23:55' }]);
  expect(times(await scene.passTo('12:00', 14))).toEqual(['Mon 00:05', 'Sun 23:55']);
});

test('Tick leaves the next item alone when the one named has been ticked since', async () => {
  const scene = await armedScene();
  const [rung] = await scene.passTo('07:31');
  await scene.member.start(scene.challenge, ['2027-01-11']);
  await scene.app.device.syncNow();
  await scene.until(() => expect(scene.centre.tray.size).toBe(0));
  await scene.answer(rung, 'Tick');
  await scene.sees('Already ticked: Step 1');
  expect(await tickedOnServer(scene)).toEqual([scene.challenge.items[0].id]);
});

test('an open sheet makes way for the screen that a notification opens, and returns with its text', async () => {
  const scene = await armedScene({ weekdays: [1, 2] });
  const { screen, fireEvent } = scene.app;
  const [monday, tuesday] = await scene.passTo('08:00', 1);
  await scene.answer(monday);
  await scene.tap('Plan');
  fireEvent.changeText(await screen.findByLabelText('Reward'), 'Half a thought');

  await scene.answer(tuesday, 'Change');
  await scene.sees('Change reminder');
  expect(screen.queryAllByLabelText('Reward', { includeHiddenElements: true }).length).toBe(0);

  await scene.tap('Close');
  await scene.tap('Back');
  expect(await screen.findByLabelText('Reward')).toHaveDisplayValue('Half a thought');
});

test('for a challenge that is not started, a tap opens its details and Tick starts it', async () => {
  const scene = await armedScene({ started: false, weekdays: [1, 2] });
  const [monday, tuesday] = await scene.passTo('08:00', 1);
  expect(monday.body).toBe('Start with: Step 1');
  await scene.answer(monday);
  await scene.app.screen.findByRole('button', { name: 'Start' });
  await scene.answer(tuesday, 'Tick');
  await scene.sees('Continue · 33%');
});

test('a reminder that came due unanswered shows in the app, with Snooze, until it is answered', async () => {
  const scene = await armedScene({ weekdays: [1, 2, 3] });
  await scene.phone.kill();
  await scene.passTo('09:00');
  await scene.launch();
  await scene.sees('Due: Read daily');
  await scene.tap('Snooze');
  await scene.seesNo('Due: Read daily');
  await scene.schedules('Mon 09:10', 'Tue 07:30', 'Wed 07:30', 'Mon 07:30');
  expect(scene.centre.tray.size).toBe(0);

  await scene.passTo('09:10');
  await scene.tap('Dismiss reminder');
  await scene.seesNo('Due: Read daily');

  await scene.passTo('07:31', 1);
  await scene.openChallenge();
  await scene.sees('A reminder is due');
  await scene.app.device.syncNow();
  await scene.tap('Step 1', 'checkbox');
  await scene.seesNo('A reminder is due');
});

test('with an ended session nothing is cancelled, Snooze works, and a tap waits for the sign-in', async () => {
  const scene = await armedScene();
  await backend.failWith(401);
  await scene.app.device.syncNow();
  await scene.app.screen.findByLabelText('E-mail');
  await backend.failWith(null);
  await scene.phone.kill();

  await scene.answer((await scene.passTo('07:30'))[0], 'Snooze');
  await scene.schedules('Mon 07:40', 'Mon 07:30');
  const [again] = await scene.passTo('07:40');
  expect(again.at).toBe(at('07:40'));
  await scene.answer(again);

  const { screen, fireEvent } = scene.app;
  fireEvent.changeText(await screen.findByLabelText('E-mail'), scene.member.email);
  fireEvent.changeText(screen.getByLabelText('Password'), scene.member.password);
  await scene.tap('Sign in');
  await screen.findByRole('checkbox', { name: 'Step 3' });
});
