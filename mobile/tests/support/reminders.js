import { randomUUID } from 'node:crypto';
import dayjs from 'dayjs';
import { newPhone } from './phone';

const ALL_BUT_DATE = [
  'cancelAnimationFrame',
  'cancelIdleCallback',
  'clearImmediate',
  'clearInterval',
  'clearTimeout',
  'hrtime',
  'nextTick',
  'performance',
  'queueMicrotask',
  'requestAnimationFrame',
  'requestIdleCallback',
  'setImmediate',
  'setInterval',
  'setTimeout',
];

export const EVERY_DAY = [0, 1, 2, 3, 4, 5, 6];

/** `at('07:30')` is on the Monday that tests begin on, and `at('07:30', 7)` a week later. No clocks change then. */
export const at = (time, days = 0) => dayjs(`2027-01-11T${time}`).add(days, 'day').valueOf();

export const times = (rung) => rung.map(({ when }) => when);

/** Gives `setScene`, which starts a member's week on Monday at 07:00, by a clock that only the test moves. */
export function reminderScenes(backend) {
  afterEach(() => jest.useRealTimers());

  return async function setScene({ permission = 'granted', started = true, schedules = [], items = 3 } = {}) {
    jest.useFakeTimers({ doNotFake: ALL_BUT_DATE, now: at('07:00') });
    await backend.setClock(at('06:00'));
    const member = await backend.member('reader');
    const phone = newPhone(backend);
    const centre = Object.assign(phone.notifications, { permission });

    const scene = {
      member,
      phone,
      centre,
      app: null,

      /** Sets a reminder as another device would. */
      remind: (challenge, weekdays, time, id = randomUUID()) =>
        member.api('PUT', `/reminders/${id}`, { challengeId: challenge.id, weekdays, time, enabled: true }),

      async addChallenge(title, ...reminders) {
        const challenge = await member.makeChallenge({ title, items });
        if (started) await member.start(challenge);
        for (const [weekdays, time] of reminders) await scene.remind(challenge, weekdays, time);
        return challenge;
      },

      async signIn(who = member) {
        await backend.setClock(Date.now());
        scene.app = await phone.signIn(who);
      },

      async launch() {
        scene.app = await phone.launch();
        await scene.app.screen.findByRole('tab', { name: 'Home' });
        await scene.until(() => expect(phone.isAtWork()).toBe(true));
      },

      /** Moves the phone's clock and the server's, and gives what rang meanwhile. */
      async passTo(...moment) {
        const rung = await centre.advanceTo(at(...moment));
        await backend.setClock(Date.now());
        return rung;
      },

      async answer(rung, label, typed) {
        scene.app = (await centre.press(rung, label, typed)) ?? scene.app;
      },

      until: (check) => scene.app.waitFor(check),

      /** Waits until exactly these are scheduled, soonest first. */
      schedules: (...upcoming) => scene.until(() => expect(centre.upcoming()).toEqual(upcoming)),

      async tap(name, role = 'button') {
        scene.app.fireEvent.press(await scene.app.screen.findByRole(role, { name }));
      },

      sees: (words) => scene.app.screen.findByText(words),

      seesNo: (words) => scene.until(() => expect(scene.app.screen.queryByText(words)).not.toBeOnTheScreen()),

      async openChallenge(title = 'Read daily') {
        scene.app.fireEvent.press(await scene.sees(title));
        await scene.app.screen.findByRole('button', { name: 'Reminders' });
      },

      async openReminders(title) {
        await scene.openChallenge(title);
        await scene.tap('Reminders');
        await scene.app.screen.findByRole('button', { name: 'Add a reminder' });
      },

      /** Opens the system's clock and confirms a time on it. */
      async pickTime(time) {
        await scene.tap('Time');
        const { screen, fireEvent } = scene.app;
        const picker = await scene.until(() => screen.UNSAFE_getByProps({ mode: 'time', isVisible: true }));
        fireEvent(picker, 'confirm', new Date(`2000-01-01T${time}:00Z`));
        await scene.until(() => expect(screen.getByRole('button', { name: 'Time' })).toHaveTextContent(time));
      },

      /** The member's reminders as the server has them, once this phone has sent its changes. */
      async onServer() {
        await scene.app.device.syncNow();
        return (await member.api('GET', '/reminders')).results;
      },
    };

    scene.challenge = await scene.addChallenge('Read daily', ...schedules);
    return scene;
  };
}
