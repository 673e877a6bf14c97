import assert from 'node:assert/strict';
import { setImmediate as settle } from 'node:timers/promises';
import { START_TIME } from '../support/backend.js';
import { createPhone } from '../support/phone.js';
import { jpegOf } from '../support/photoStore.js';
import { createDice } from './dice.js';
import { createModel } from './model/index.js';
import { MOVE_WEIGHTS, movesFor, needsPhoto } from './moves/index.js';
import { unreliableNetwork } from './network.js';
import { accountsWithQueue, assertAllAgree, assertShowsOneAccount, isForeseen } from './verdict.js';
import { createWitness } from './witness.js';

const ACTIONS = 100;
const DAY_MS = 86_400_000;
const SKEWS = [0, -365 * DAY_MS, 365 * DAY_MS, -2 * DAY_MS, 3 * DAY_MS, -7_200_000, 14_400_000];
const MISHAPS = {
  none: 52,
  poll: 16,
  browse: 10,
  connection: 10,
  kill: 4,
  clock: 5,
  disk: 2,
  purge: 3,
  switchAccount: 1,
};

/**
 * One run: two friends on three phones. Every disk statement and every leg of every request waits in
 * `steps` until the dice pick it. Throws when a check fails. Gives the `members`, their `phones`, still running on
 * a calm network, `counts` of what happened, and `close` for the phones. `midway` is awaited once, at a random
 * moment. With `keepsAccounts` nobody signs out.
 */
export async function playSeed(backend, seed, { log = () => {}, midway, keepsAccounts = false } = {}) {
  const { time } = backend;
  time.now = START_TIME;
  const dice = createDice(seed);
  const counts = {};
  const count = (name) => (counts[name] = (counts[name] ?? 0) + 1);
  const members = [await backend.member('owner'), await backend.member('friend')];
  await members[0].befriend(members[1]);
  const model = createModel(members.map(({ id }) => id));
  const witness = createWitness({ backend, members, model, log, count });
  const steps = [];
  const schedule = (run, { straggles = false } = {}) => steps.push({ run, straggles });
  const unforeseen = [];
  const photos = [];
  let calm = true;
  let lastId;

  const phones = [members[0], members[0], members[1]].map((member, number) => {
    const phone = createPhone({
      time,
      newId: () => (lastId = dice.uuid()),
      diskTurn: () => (calm ? undefined : new Promise((resolve) => schedule(resolve))),
      carry: unreliableNetwork({
        dice,
        schedule,
        count,
        isCalm: () => calm,
        arrive: (request) => witness.arrive(phone, request),
      }),
    });
    return Object.assign(phone, { name: `phone ${number}`, member, skew: dice.pick(SKEWS), notepad: {} });
  });

  async function takeSteps(most) {
    await settle();
    for (let taken = 0; taken < most; taken += 1) {
      const ready = steps.filter(({ straggles }) => calm || !straggles || dice.chance(2));
      if (ready.length === 0) return;
      time.now += 1;
      await steps.splice(steps.indexOf(dice.pick(ready)), 1)[0].run();
      await settle();
    }
  }

  /** Starts what the member does not wait for. */
  function begin(promise) {
    return promise.catch((error) => {
      if (!isForeseen(error)) unforeseen.push(error);
    });
  }

  function changeSession(phone, change) {
    Object.assign(phone, { changingSession: true, mayChangeClock: false });
    begin(change).then(() => (phone.changingSession = false));
  }

  function launch(phone) {
    phone.changingSession = false;
    begin(phone.launch().then(phone.device.syncNow));
  }

  async function syncCalmly(phone) {
    Object.assign(phone, { online: true, diskFull: false });
    await takeSteps(Infinity);
    const { status, accountId } = phone.session();
    begin(phone.device.syncNow());
    await takeSteps(Infinity);
    if (status === 'signedIn' && accountId === phone.member.id && phone.session().status === 'signedIn')
      return;
    const signIn = () => phone.device.signIn(phone.member.credentials);
    begin(keepsAccounts ? signIn() : phone.device.signOut().then(signIn));
    await takeSteps(Infinity);
  }

  const mishaps = {
    none() {},
    poll: (phone) => begin(phone.device.poll()),
    browse(phone) {
      const made = dice.pick(witness.intents.filter(({ type }) => type === 'create'));
      begin(phone.device.fetchChallenge(made.challengeId));
    },
    connection(phone) {
      phone.online = !phone.online || dice.chance(30);
      begin(phone.device.syncNow());
    },
    kill: launch,
    // As if a day had passed, for the photos that nothing names any more.
    purge: () => backend.tidyUp(2 * DAY_MS),
    disk: (phone) => (phone.diskFull = dice.chance(40)),

    // One change between two readings of the server's clock can be worked out afterwards; two cannot.
    async clock(phone) {
      if (phone.mayChangeClock) {
        Object.assign(phone, { skew: dice.pick(SKEWS), mayChangeClock: false });
        return count('clock changed');
      }
      calm = true;
      await syncCalmly(phone);
      calm = false;
      phone.mayChangeClock = members.every(({ id }) => witness.outstanding(phone, id).length === 0);
    },

    switchAccount(phone) {
      if (phone.changingSession || keepsAccounts) return;
      phone.member = dice.pick(members);
      changeSession(phone, phone.device.signOut());
    },
  };

  /** Resolves to its id, or to nothing if the disk is full. */
  async function takePhoto(phone, userId) {
    const bytes = jpegOf(photos.length);
    const id = await begin(phone.device.photos.keep(bytes));
    if (id) photos.push({ id, bytes, userId });
    return id;
  }

  async function act(phone, move) {
    const { status, accountId } = phone.session();
    if (['signedOut', 'expired'].includes(status) && !phone.changingSession && dice.chance(60)) {
      if (dice.chance(15) && !keepsAccounts) phone.member = dice.pick(members);
      changeSession(phone, phone.device.signIn(phone.member.credentials));
    }
    if (!accountId) return false;
    const photoId = needsPhoto(move) && (await takePhoto(phone, accountId));
    if (needsPhoto(move) && !(photoId && phone.session().accountId === accountId)) return false;
    let meant;
    try {
      meant = movesFor({ phone, dice, time, notepad: phone.notepad, photoId })[move]();
    } catch (error) {
      if (error.name !== 'RuleError') throw error;
    }
    if (!meant) return false;
    log(`${phone.name}: ${move} ${lastId} at ${time.now} ${JSON.stringify(meant)}`);
    const intent = { ...meant, phone, userId: accountId, time: time.now, writeId: lastId };
    witness.intents.push(intent);
    count(`move ${move}`);
    if (steps.length > 0) count('acted with work in flight');
    // A kill may lose a tap that the disk has not confirmed yet, and no other.
    begin(phone.device.whenStored().then(() => (intent.stored = true)));
    return true;
  }

  for (const phone of phones) {
    await phone.launch();
    await syncCalmly(phone);
    phone.mayChangeClock = true;
  }
  for (const move of ['create', 'start']) if (await act(phones[0], move)) time.now += 1;
  for (const phone of phones) await syncCalmly(phone);
  mishaps.browse(phones[2]);
  await takeSteps(Infinity);

  calm = false;
  let midwayAt = dice.below(ACTIONS - 4);
  for (let acted = 0; acted < ACTIONS;) {
    if (acted >= midwayAt) {
      midwayAt = Infinity;
      await midway?.();
    }
    // Longer than any error in a phone's idea of the server's time, so that "later" is never in doubt.
    time.now += 16_000 + dice.below(10_000);
    for (const phone of phones) begin(phone.fireDueTimers());
    const phone = dice.pick(phones);
    for (let taps = dice.pick([1, 1, 2, 4]); taps > 0 && acted < ACTIONS; taps -= 1) {
      if (await act(phone, dice.weighted(MOVE_WEIGHTS))) acted += 1;
      time.now += 1;
      await takeSteps(dice.below(6));
    }
    const [mishap, victim] = [dice.weighted(MISHAPS), dice.pick(phones)];
    log(`${victim.name}: ${mishap}`);
    count(mishap);
    const pending = mishaps[mishap](victim);
    if (['clock', 'purge'].includes(mishap)) await pending;
    await takeSteps(dice.pick([0, 4, 15, 40, 200]));
    phones.forEach(assertShowsOneAccount);
  }

  calm = true;
  for (const phone of phones) {
    await syncCalmly(phone);
    const hasLeftSome = ({ id }) =>
      accountsWithQueue(phone).includes(id) || phone.photoIds('unsent', id).length > 0;
    for (const member of members.filter(hasLeftSome)) {
      phone.member = member;
      await syncCalmly(phone);
    }
  }
  for (const phone of phones) await syncCalmly(phone);
  await backend.tidyUp(40 * DAY_MS);
  assert.deepEqual(unforeseen, []);
  await assertAllAgree({ phones, members, model, intents: witness.intents, photos });

  for (const phone of phones) {
    const shown = phone.records();
    await phone.launch();
    assert.deepEqual(phone.records(), shown, 'The disk differs from the screen.');
    Object.assign(phone, { carry: backend.deliver, diskTurn: null });
  }
  await takeSteps(Infinity);

  function close() {
    for (const phone of phones) {
      phone.kill();
      phone.disk.close();
    }
  }
  return { members, phones, counts, close };
}

/** Plays a seed, and gives how often each thing happened. */
export async function simulate(backend, seed, log) {
  const { counts, close } = await playSeed(backend, seed, { log });
  close();
  return counts;
}
