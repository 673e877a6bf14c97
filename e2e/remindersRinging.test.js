import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { button, checkbox, eventually, sees, signIn, text } from './support/browser.js';
import { whenStored } from './support/pendingWork.js';
import { productForTests } from './support/product.js';

let serverAhead = 0;
const product = productForTests({ now: () => Date.now() + serverAhead });

/** A Monday, on which London keeps UTC. */
const at = (time) => new Date(`2027-01-11T${time}:00Z`);

const setServerClock = (time) => (serverAhead = at(time) - Date.now());

/** A browser that allows notifications, on Monday at 07:00, with the Reminders screen open. */
async function openReminders(items, reminder) {
  setServerClock('06:00');
  const member = await product.member('reader');
  const challenge = await member.makeChallenge({ title: 'Read daily', items });
  await member.start(challenge);
  if (reminder)
    await member.api('PUT', `/reminders/${randomUUID()}`, { challengeId: challenge.id, ...reminder });
  const page = await product.device({ serviceWorkers: 'allow', permissions: ['notifications'] });
  await page.clock.install({ time: at('07:00') });
  setServerClock('07:00');
  await page.goto('/');
  await signIn(page, member);
  await text(page, 'Read daily').click();
  await button(page, 'Reminders').click();
  await page.evaluate(() => navigator.serviceWorker.ready.then(() => {}));
  const [worker] = page.context().serviceWorkers();

  const tray = () =>
    worker.evaluate(async () =>
      (await self.registration.getNotifications()).map(({ title, body, actions }) =>
        [title, body, ...actions.map((each) => each.title)].join(' | '),
      ),
    );

  return {
    ...{ page, member, challenge },
    trayHas: (...expected) => eventually(async () => assert.deepEqual(await tray(), expected)),

    async passTo(time) {
      setServerClock(time);
      await page.clock.fastForward(at(time) - (await page.evaluate(() => Date.now())));
    },

    /** No test can reach the system's tray, so the worker is handed the event that a press there sends. */
    async press(label) {
      await worker.evaluate(async (title) => {
        const [notification] = await self.registration.getNotifications();
        const { action } = notification.actions.find((each) => each.title === title);
        const event = new self.NotificationEvent('notificationclick', { notification, action });
        await new Promise((resolve) => self.dispatchEvent(Object.assign(event, { waitUntil: resolve })));
      }, label);
      const waiting = () => worker.evaluate(async () => (await (await caches.open('presses')).keys()).length);
      await eventually(async () => assert.equal(await waiting(), 0));
    },
  };
}

test('acceptance check 7: a browser rings once through its service worker, and again after Snooze', async () => {
  const { page, member, challenge, trayHas, passTo, press } = await openReminders(3);
  await button(page, 'Add a reminder').click();
  await checkbox(page, 'Monday').click();
  await button(page, 'Save').click();
  await sees(page, 'Rings today at 07:30, if this page is open');
  await whenStored(page);
  const second = await page.context().newPage();
  await second.goto('/');
  await sees(second, 'Challenge Tracker is open in another tab.');

  const rung = 'Read daily | Next: Step 1 | Tick | Snooze';
  await passTo('07:31');
  await trayHas(rung);
  await press('Snooze');
  await sees(page, 'Snoozed until 07:41');
  await trayHas();

  await passTo('07:43');
  await trayHas(rung);
  await press('Tick');
  await eventually(async () => {
    const [{ doneItemIds }] = (await member.api('GET', '/participations')).results;
    assert.deepEqual(doneItemIds, [challenge.items[0].id]);
  });
  await trayHas();
});

test('one that came due while the page was closed shows in the due bar alone', async () => {
  const { page, trayHas } = await openReminders(3, { weekdays: [1], time: '07:30' });
  const address = page.url();
  await page.goto('/privacy');
  setServerClock('07:32');
  await page.clock.setSystemTime(at('07:32'));
  await page.goto(address);
  await sees(page, 'A reminder is due');
  await sees(page, 'Rings Mon 18 Jan at 07:30, if this page is open');
  await trayHas();
});
