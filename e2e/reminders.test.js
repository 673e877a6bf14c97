import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  radio,
  sees,
  seesNo,
  text,
} from './support/browser.js';
import { productForTests } from './support/product.js';

const product = productForTests();

const WONT_ALERT = "Saved, but won't alert: notifications are off";

async function openActive(options) {
  const member = await product.member('reader');
  const challenge = await member.makeChallenge({ title: 'Read daily', items: 3 });
  await member.start(challenge);
  const page = await product.signedIn(member, options);
  await text(page, 'Read daily').click();
  const storedAre = (expected) =>
    eventually(async () => {
      const { results } = await member.api('GET', '/reminders');
      assert.deepEqual(
        results.map(({ weekdays, time, enabled }) => [weekdays, time, enabled]).sort(),
        expected,
      );
    });
  return { page, member, challenge, storedAre };
}

async function addMondayInFourTaps(page) {
  await button(page, 'Reminders').click();
  await button(page, 'Add a reminder').click();
  await checkbox(page, 'Monday').click();
  await button(page, 'Save').click();
}

test('acceptance check 8: with notifications refused, a banner appears and the reminder won’t alert', async () => {
  const { page, storedAre } = await openActive();
  await addMondayInFourTaps(page);
  await sees(page, 'Notifications are off');
  await sees(page, WONT_ALERT);
  await page.getByRole('img', { name: 'Monday: 07:30' }).waitFor();
  await storedAre([[[1], '07:30', true]]);
  await assertAccessible(page);
  await page.reload();
  await sees(page, WONT_ALERT);
});

test('a reminder is changed, switched off and deleted, and faulty input gets its message', async () => {
  const { page, member, storedAre } = await openActive({ colorScheme: 'dark' });
  await addMondayInFourTaps(page);
  await button(page, 'Change 07:30 Monday').click();
  await checkbox(page, 'Monday').click();
  await field(page, 'Time').fill('');
  await button(page, 'Save').click();
  await sees(page, 'Pick at least one day.');
  await sees(page, 'Enter a time such as 07:30.');
  await assertAccessible(page);

  await radio(page, 'Weekends').click();
  await field(page, 'Your own words (optional)').fill('Ten pages will do');
  await radio(page, '30 min').click();
  await field(page, 'Time').fill('21:15');
  await button(page, 'Save').click();
  await page.getByRole('switch', { name: '21:15 Weekends' }).click();
  await seesNo(page, WONT_ALERT);
  await storedAre([[[0, 6], '21:15', false]]);

  await button(page, 'Delete 21:15 Weekends').click();
  await sees(page, 'No reminders yet');
  await storedAre([]);
  await button(page, 'Undo').click();
  await storedAre([[[0, 6], '21:15', false]]);
  await sees(page, 'Ten pages will do');
  assert.equal((await member.api('GET', '/reminders')).results[0].againAfter, 30);
});

test('a catalogue challenge that is neither started nor saved keeps its reminder on another device', async () => {
  const member = await product.member('reader');
  const [challenge] = (await member.api('GET', '/challenges?category=music')).results;
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${challenge.id}`);
  await addMondayInFourTaps(page);
  await eventually(async () => assert.equal((await member.api('GET', '/reminders')).results.length, 1));

  const second = await product.signedIn(member);
  await second.goto(`/reminders/${challenge.id}`);
  await sees(second, challenge.title);
  await sees(second, "Saved, but won't alert until you allow notifications");
});

test('with double-size text on a narrow phone, a reminder can be added and nothing runs off the side', async () => {
  const { page, storedAre } = await openActive({ textScale: 2, viewport: { width: 320, height: 568 } });
  await addMondayInFourTaps(page);
  await storedAre([[[1], '07:30', true]]);
  for (const control of [page.getByRole('switch'), button(page, 'Delete 07:30 Monday')]) {
    const { x, width } = await control.boundingBox();
    assert.ok(x >= 0 && x + width <= 320);
  }
});

test('a monthly and a dated reminder are added, a duplicate is refused, and Settings lists them', async () => {
  const { page, storedAre } = await openActive();
  await addMondayInFourTaps(page);
  await button(page, 'Add a reminder').click();
  await checkbox(page, 'Monday').click();
  await button(page, 'Save').click();
  await sees(page, 'You already have this reminder. Change the days or the time.');
  await radio(page, 'Monthly').click();
  await checkbox(page, '15th').click();
  await assertAccessible(page);
  await button(page, 'Save').click();

  await button(page, 'Add a reminder').click();
  await radio(page, 'Once').click();
  await radio(page, 'Today').click();
  await field(page, 'Time').fill('00:00');
  await button(page, 'Save').click();
  await sees(page, 'That time has passed. Choose a later date or time.');
  await field(page, 'Date').fill('2099-06-01');
  await button(page, 'Save').click();
  await button(page, 'Change 00:00 Mon 1 Jun 2099').click();
  await radio(page, 'Weekly').click();
  await checkbox(page, 'Friday').click();
  await button(page, 'Save').click();
  await storedAre([
    [[], '07:30', true],
    [[1], '07:30', true],
    [[5], '00:00', true],
  ]);

  await page.goto('/settings');
  await button(page, /^Snooze length/).click();
  await radio(page, '30 minutes').click();
  await button(page, 'Done').click();
  await sees(page, '30 minutes');
  await button(page, /^All reminders/).click();
  await assertAccessible(page);
  await button(page, /^07:30 · 15th of the month/).click();
  await sees(page, 'Change reminder');
});

test('setting a plan offers a reminder, which starts from its days', async () => {
  const { page, storedAre } = await openActive();
  await button(page, 'Plan').click();
  await radio(page, 'Chosen days').click();
  await button(page, 'Save').click();
  await button(page, 'Remind me').click();
  await sees(page, 'New reminder');
  await button(page, 'Save').click();
  await storedAre([[[1, 3, 5], '07:30', true]]);
});

test('Delete and Undo remembers that an ending turned a reminder off', async () => {
  const { page, member, challenge, storedAre } = await openActive();
  await addMondayInFourTaps(page);
  await storedAre([[[1], '07:30', true]]);
  await member.participate(challenge, { state: 'abandoned' });
  await page.reload();
  await sees(page, 'Off since the challenge ended');
  await button(page, 'Delete 07:30 Monday').click();
  await storedAre([]);
  await button(page, 'Undo').click();
  await storedAre([[[1], '07:30', false]]);
  await page.reload();
  await sees(page, 'Off since the challenge ended');
});
