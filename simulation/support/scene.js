import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, afterEach, before } from 'node:test';
import { setImmediate as settle } from 'node:timers/promises';
import { startBackend } from './backend.js';
import { draft } from './draft.js';
import { createPhone } from './phone.js';

export const MINUTE = 60_000;
export const YEAR = 365 * 24 * 60 * MINUTE;

export const isWrite = ({ method, url }) => method !== 'GET' && !url.startsWith('/auth');
export const isPull = ({ url }) => url === '/sync';

export const progressOn = (phone, { id }) => phone.records().participations[id]?.progress;

export async function storedRun(member, { id }) {
  return (await member.list('/participations')).find(({ challengeId }) => challengeId === id);
}

/** Puts each phone online and syncs it, then syncs them all again so that each has the others' changes. */
export async function syncAll(...phones) {
  for (const phone of [...phones, ...phones]) {
    phone.online = true;
    await phone.device.syncNow();
  }
}

/** Holds back the answer to the next request that `matches`. Resolves, once it is held, to what releases it. */
export function holdAnswer(phone, matches) {
  const { carry } = phone;
  return new Promise((held) => {
    phone.carry = async (request) => {
      if (!matches(request)) return carry(request);
      phone.carry = carry;
      const response = await carry(request);
      await new Promise((release) => held(() => settle(release())));
      return response;
    };
  });
}

/** A backend for one test file. No test may leave a phone with a fault that the stores did not foresee. */
export function sceneForTests(environment) {
  const phones = [];

  const scene = {
    backend: null,
    member: (role) => scene.backend.member(role),
    wait: (ms) => (scene.backend.time.now += ms),

    /** Launched, with nobody signed in. */
    async phone(settings) {
      const { time, deliver } = scene.backend;
      const phone = Object.assign(createPhone({ time, carry: deliver }), settings);
      phones.push(phone);
      await phone.launch();
      return phone;
    },

    async phoneOf(member, settings) {
      const phone = await scene.phone(settings);
      await phone.device.signIn(member.credentials);
      await phone.device.syncNow();
      return phone;
    },

    /** A member who has started a challenge of four items, and a phone of theirs. */
    async underWay(settings) {
      const member = await scene.member('owner');
      const challenge = await member.api('POST', '/challenges', draft(4, { visibility: 'friends' }));
      await member.api('PUT', `/participations/${randomUUID()}`, { challengeId: challenge.id });
      const phone = await scene.phoneOf(member, settings);
      return { member, challenge, phone, items: challenge.items.map(({ id }) => id) };
    },
  };

  before(async () => (scene.backend = await startBackend(environment)));

  afterEach(() => {
    scene.backend.server.failWith(null);
    const finished = phones.splice(0);
    finished.forEach((phone) => phone.kill());
    assert.deepEqual(
      finished.flatMap(({ heard }) => heard.filter(({ name }) => name === 'fault')),
      [],
    );
  });

  after(() => scene.backend.close());

  return scene;
}
