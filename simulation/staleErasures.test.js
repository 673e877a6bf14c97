import assert from 'node:assert/strict';
import { test } from 'node:test';
import { doneDays } from '#rules/tracking/doneDays';
import { journalOf } from '#rules/views/journal';
import { entriesOf } from '../mobile/stores/sync/tables.js';
import { draft } from './support/draft.js';
import { jpegOf } from './support/photoStore.js';
import { MINUTE, sceneForTests, syncAll } from './support/scene.js';

const scene = sceneForTests();

/** What a member does and sees on one phone, in a challenge of a plain item and a total. */
function handsOn(phone, challengeId) {
  const { actions, photos } = phone.device;
  const challenge = () => phone.records().challenges[challengeId];
  const participation = () => phone.records().participations[challengeId];
  const journal = () => journalOf(participation(), challenge(), entriesOf(phone.records(), challengeId));
  const [plain, total] = challenge().items.map(({ id }) => id);
  return {
    phone,
    actions,
    challenge,
    participation,
    journal,
    lines: (...names) => journal().map((line) => names.map((name) => line[name])),
    entry: () => journal().find(({ entry }) => entry).entry,
    reminder: () => Object.values(phone.records().reminders)[0],
    newPhoto: () => photos.keep(jpegOf('view')),
    tick: () => actions.tick(challengeId, plain),
    details: (fields) => actions.setTickDetails(challengeId, plain, fields),
    log: (fields) => actions.logEntry(challengeId, total, fields),
    removePhoto: () => actions.removePhoto(challengeId, journal()[0]),
    restart: () => actions.restart(challengeId),
    editItems: (change) =>
      actions.editChallenge(challenge(), { ...challenge(), items: change(challenge().items) }),
  };
}

/** `steps` are what two offline phones do, a minute apart. `check` sees each phone afterwards. */
function inEitherOrder(name, { before = () => {}, steps, check }) {
  for (const first of ['a', 'b']) {
    test(`${name}, phone ${first} reconnecting first`, async () => {
      const member = await scene.member();
      const made = draft(2);
      Object.assign(made.items[1], { target: 100, unit: 'km' });
      const phones = { a: await scene.phoneOf(member), b: await scene.phoneOf(member) };
      phones.a.device.actions.createChallenge(made);
      phones.a.device.actions.start(made.id);
      await syncAll(phones.a, phones.b);
      const [a, b] = [phones.a, phones.b].map((phone) => handsOn(phone, made.id));
      const setting = { today: phones.a.today(), photos: [await a.newPhoto(), await b.newPhoto()] };
      before(a, setting);
      await syncAll(phones.a, phones.b);
      for (const each of [a, b]) each.phone.online = false;
      for (const step of steps(a, b, setting)) {
        scene.wait(MINUTE);
        await step();
      }
      scene.wait(MINUTE);
      await syncAll(phones[first], phones.a, phones.b);
      for (const each of [a, b]) {
        check(each, setting);
        assert.deepEqual(each.phone.queue().refused, []);
      }
    });
  }
}

const withoutPlain = (items) => items.slice(1);

inEitherOrder('a tick, a note and a photo stay in the journal when their item is removed', {
  steps: (a, b, { photos }) => [
    () => a.editItems(withoutPlain),
    b.tick,
    () => b.details({ note: 'Windy', photoId: photos[1] }),
  ],
  check: ({ lines }, { today, photos }) =>
    assert.deepEqual(lines('day', 'note', 'photoId'), [[today, 'Windy', photos[1]]]),
});

const PHOTO_HOLDERS = {
  'a tick': [(on, photoId) => on.details({ photoId }), (on, photoId) => on.details({ photoId })],
  'an entry': [
    (on, photoId) => on.log({ photoId }),
    (on, photoId) => on.actions.changeEntry(on.entry(), { photoId }),
  ],
};

for (const [holder, [give, replace]] of Object.entries(PHOTO_HOLDERS)) {
  for (const undoes of [false, true]) {
    inEitherOrder(`Remove photo on ${holder}${undoes ? ', and its Undo,' : ''} leaves a newer photo`, {
      before: (a, { photos }) => give(a, photos[0]),
      steps: (a, b, { photos }) => [
        () => replace(b, photos[1]),
        () => [a.removePhoto()].map((undo) => undoes && undo()),
      ],
      check: ({ lines }, { photos }) => assert.deepEqual(lines('photoId'), [[photos[1]]]),
    });
  }
}

const PLACES = {
  'in an earlier run': (on) => on.restart(),
  'on a removed item': (on) => on.editItems(withoutPlain),
};

for (const [place, leave] of Object.entries(PLACES)) {
  for (const undoes of [false, true]) {
    inEitherOrder(`a photo ${place} can be removed${undoes ? ' and put back' : ''}`, {
      before(a, { photos }) {
        a.tick();
        a.details({ photoId: photos[0] });
        leave(a);
      },
      steps: (a) => [
        async () => {
          const undo = a.removePhoto();
          await syncAll(a.phone);
          if (undoes) undo();
        },
      ],
      check: ({ lines }, { today, photos }) =>
        assert.deepEqual(lines('run', 'day', 'photoId'), [[0, today, undoes ? photos[0] : undefined]]),
    });
  }
}

for (const isSent of [false, true]) {
  inEitherOrder(`${isSent ? 'a sent' : 'an unsent'} Delete of a reminder, and its Undo, keep a newer time`, {
    before: (a) => a.actions.addReminder(a.challenge().id, { weekdays: [1], time: '07:00' }),
    steps: (a, b) => [
      () => b.actions.changeReminder(b.reminder().id, { time: '09:30' }),
      async () => {
        if (isSent) await syncAll(b.phone);
        const undo = a.actions.deleteReminder(a.reminder().id);
        if (isSent) await syncAll(a.phone);
        undo();
      },
    ],
    check: ({ phone }) =>
      assert.deepEqual(
        Object.values(phone.records().reminders).map(({ time }) => time),
        ['09:30'],
      ),
  });
}

const madeOf = (options) => (items) => [{ ...items[0], ...options }, items[1]];

const DAILY_KINDS = [
  [{ days: 4 }, 1],
  [{ kind: 'dailyAmount', days: 4, target: 50 }, 50],
];

for (const [options, amount] of DAILY_KINDS) {
  inEitherOrder(`a tick becomes that day's entry of ${amount} when its item is made daily`, {
    steps: (a, b, { photos }) => [
      () => a.editItems(madeOf(options)),
      b.tick,
      () => b.details({ note: 'Windy', photoId: photos[1] }),
    ],
    check({ lines, participation }, { today, photos }) {
      assert.deepEqual(lines('day', 'amount', 'note', 'photoId'), [[today, amount, 'Windy', photos[1]]]);
      assert.deepEqual([participation().progress, doneDays(participation())], [12, [today]]);
    },
  });
}

for (const [fate, change] of Object.entries({ removed: withoutPlain, 'made daily': madeOf({ days: 4 }) })) {
  inEitherOrder(`a tick and its Undo leave nothing on an item that is ${fate}`, {
    steps: (a, b) => [() => a.editItems(change), () => b.tick()()],
    check: ({ journal, participation }) => assert.deepEqual([journal(), doneDays(participation())], [[], []]),
  });
}

inEitherOrder('the entry that an edit makes of a tick can be changed before either is sent', {
  before: (a) => a.tick(),
  steps: (a) => [
    () => a.editItems(madeOf({ days: 4 })),
    () => a.actions.changeEntry(a.entry(), { day: '2027-02-02' }),
  ],
  check: ({ lines }) => assert.deepEqual(lines('day', 'amount'), [['2027-02-02', 1]]),
});

for (const undoes of [false, true]) {
  inEitherOrder(`Delete${undoes ? ', and its Undo,' : ''} leaves an entry's newer note`, {
    before: (a) => a.log({ amount: 20 }),
    steps: (a, b) => [
      () => b.actions.changeEntry(b.entry(), { note: 'Windy' }),
      async () => {
        const undo = a.actions.deleteEntry(a.entry());
        if (!undoes) return;
        await syncAll(b.phone, a.phone);
        undo();
      },
    ],
    check({ lines, participation }) {
      assert.deepEqual(lines('amount', 'note', 'undone'), [[20, 'Windy', !undoes]]);
      assert.equal(participation().progress, undoes ? 10 : 0);
    },
  });
}

inEitherOrder('Delete takes an entry with the note that it showed', {
  before: (a) => a.log({ amount: 20, note: 'Windy' }),
  steps: (a) => [() => a.actions.deleteEntry(a.entry())],
  check: ({ journal }) => assert.deepEqual(journal(), []),
});

inEitherOrder("renaming an item leaves another phone's new target", {
  steps: (a, b) => [
    () => b.editItems(([plain, total]) => [plain, { ...total, target: 150 }]),
    () => a.editItems(([plain, total]) => [plain, { ...total, text: 'Run' }]),
  ],
  check({ challenge }) {
    const { text, target, unit } = challenge().items[1];
    assert.deepEqual([text, target, unit], ['Run', 150, 'km']);
  },
});

inEitherOrder('a tick made after a restart elsewhere has its note in the new run', {
  steps: (a, b) => [a.restart, b.tick, () => b.details({ note: 'Windy' })],
  check: ({ lines }, { today }) => assert.deepEqual(lines('run', 'day', 'note'), [[1, today, 'Windy']]),
});

inEitherOrder('a tick made before a restart elsewhere has its note in the old run', {
  steps: (a, b) => [b.tick, () => b.details({ note: 'Windy' }), a.restart],
  check: ({ lines }, { today }) => assert.deepEqual(lines('run', 'day', 'note'), [[0, today, 'Windy']]),
});
