import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { draft, PASSWORD } from '../testing/client.js';
import { mailServerFor } from '../testing/mailServer.js';
import { serverFor } from '../testing/testServer.js';

const ROLES = [
  'owner',
  'friend',
  'friendsFriend',
  'pending',
  'former',
  'blocked',
  'stranger',
  'curator',
  'nobody',
];

/** An owner with private and shared challenges, and one caller in each relation to them. */
const SECRET_PHOTO = Buffer.from('\xff\xd8\xffSecret photo', 'latin1');

async function buildWorld(server, mail) {
  const people = { nobody: server.client(), curator: await server.curator() };
  for (const role of ROLES) people[role] ??= await server.member(role);
  const { owner, friend, friendsFriend, pending, former, blocked, curator } = people;
  const friendship = await owner.befriend(friend);
  await friend.befriend(friendsFriend);
  await pending.post('/friendships', { username: owner.username });

  const texts = (text) => ({
    title: `Secret ${text}`,
    description: `Secret ${text}`,
    items: [`Secret ${text}`],
  });
  const hidden = await owner.make(texts('private'));
  const shared = await owner.make({ ...texts('shared'), visibility: 'friends' });
  const unpublished = await curator.post('/curator/challenges', draft(texts('draft')));
  const open = await curator.post('/curator/challenges', draft({ status: 'published' }));
  for (const challenge of [hidden, shared, open]) {
    await owner.tick(
      challenge,
      0,
      { done: true, day: '2001-02-03', note: 'Secret note' },
      { reward: 'Secret reward' },
    );
  }
  const counted = await owner.post('/challenges', {
    ...draft({ visibility: 'friends' }),
    items: [{ id: randomUUID(), text: 'Run', target: 9 }],
  });
  const entry = await owner.put(`/entries/${randomUUID()}`, {
    challengeId: counted.id,
    itemId: counted.items[0].id,
    day: '2001-02-03',
    note: 'Secret note',
  });
  await owner.put(`/photos/${entry.id}`, SECRET_PHOTO);
  const ended = await owner.befriend(former);
  for (const member of [friend, former]) {
    await member.take(shared);
    await member.put('/saves', { challengeId: shared.id, saved: true });
  }
  await owner.delete(`/friendships/${ended.id}`);

  await owner.put(`/blocks/${blocked.id}`);
  await friend.post('/cheers', { userId: owner.id, challengeId: open.id, day: '2027-02-28' });
  const reported = await owner.make({ ...texts('reported'), visibility: 'friends' });
  await friend.post('/reports', { userId: owner.id, challengeId: reported.id, reason: 'Secret reason' });

  await people.stranger.post('/auth/reset-code', { email: owner.email });

  return {
    people,
    resetCode: (await mail.next()).code,
    report: (await curator.list('/curator/reports'))[0],
    hidden,
    shared,
    unpublished,
    open,
    friendship,
    entry,
    participation: await owner.participation(open),
    reminder: await owner.remind(open),
    suggestion: await owner.post('/suggestions', { title: 'Secret idea' }),
    invites: await Promise.all([hidden, shared].map(({ id }) => owner.post('/invites', { challengeId: id }))),
  };
}

/** Who may see each text. */
const secretsOf = ({ people, resetCode }) => [
  ...Object.entries(people).flatMap(([role, { email }]) => (email ? [[email, [role]]] : [])),
  ...['Secret private', 'Secret note', 'Secret photo', 'Secret reward', '2001-02-03'].map((text) => [
    text,
    ['owner'],
  ]),
  ['Secret shared', ['owner', 'friend']],
  ['Secret draft', ['curator']],
  ['Secret idea', ['owner', 'curator']],
  ['Secret reported', ['owner', 'friend', 'curator']],
  ['Secret reason', ['friend', 'curator']],
  // The day of a cheer, and then the cheer as it is received.
  ['2027-02-28', ['friend']],
  [`"fromId":"${people.friend.id}","displayName"`, ['owner']],
  // Curators see this name on its member's own suggestion.
  [people.blocked.username, ['owner', 'blocked', 'curator']],
  ['argon2', []],
  [resetCode, []],
];

// The status that each role gets, where `others` stands for the rest. Nobody gets 401 unless named.
const ALL = { others: 200 };
const OWNER = { owner: 200, others: 404 };
const CIRCLE = { owner: 200, friend: 200, others: 404 };
const CURATOR = { curator: 200, others: 403 };
const NOT_EVEN_CURATORS = { curator: 404, others: 403 };
const OPEN = { nobody: 200, others: 200 };

function everyRequest({
  people,
  hidden,
  shared,
  unpublished,
  open,
  friendship,
  participation,
  reminder,
  ...world
}) {
  const onChallenge = (challenge, expected) => {
    const challengeId = challenge.id;
    // The former friend may still write to the participation that they already have.
    const starters = challenge === shared ? { ...expected, former: 200 } : expected;
    return [
      ['GET', `/challenges/${challengeId}`, undefined, expected],
      ['GET', `/compare/${challengeId}`, undefined, expected],
      ['GET', `/challenges/${challengeId}/joint`, undefined, { others: 404 }],
      ['PUT', () => `/participations/${randomUUID()}`, { challengeId }, starters],
      ['PUT', '/saves', { challengeId, saved: true }, expected],
      ['PUT', () => `/reminders/${randomUUID()}`, { challengeId, weekdays: [1], time: '07:30' }, expected],
      ['POST', '/invites', { challengeId }, expected],
    ];
  };
  const lists = [
    'me',
    'categories',
    'participations',
    'saves',
    'reminders',
    'friendships',
    'blocks',
    'sync',
    'sync/first?day=2027-01-31',
    'export',
  ];
  const filters = ['', 'text=secret', 'category=reading', 'mine=true', 'forYou=true'];
  const guessAtCode = { email: people.owner.email, code: '00000000', newPassword: PASSWORD };
  const ownerEdits = { owner: 200, friend: 403, others: 404 };

  return [
    ['GET', '/health', undefined, OPEN],
    ['GET', '/ready', undefined, OPEN],
    ['GET', '/info', undefined, OPEN],
    ['POST', '/auth/signup', { email: people.owner.email, password: PASSWORD }, { nobody: 409, others: 409 }],
    ['POST', '/auth/signin', { email: people.owner.email, password: 'a guess' }, { others: 401 }],
    ['POST', '/auth/reset-code', { email: 'no.account@example.com' }, { nobody: 204, others: 204 }],
    ['POST', '/auth/reset', guessAtCode, { nobody: 400, others: 400 }],
    ['POST', '/auth/reset-code', { email: people.owner.email }, { nobody: 204, others: 204 }],
    [
      'POST',
      '/auth/email',
      { email: people.owner.email, currentPassword: PASSWORD },
      { owner: 200, others: 409 },
    ],
    ['GET', `/deleted-accounts/${people.owner.id}`, undefined, { nobody: 404, others: 404 }],
    ['PUT', '/me', { id: people.owner.id, interestIds: ['reading'] }, ALL],
    ...onChallenge(hidden, OWNER),
    ...onChallenge(shared, CIRCLE),
    ...onChallenge(unpublished, { others: 404 }),
    ...onChallenge(open, ALL),
    ...lists.map((list) => ['GET', `/${list}`, undefined, ALL]),
    ...filters.map((filter) => ['GET', `/challenges?items=true&${filter}`, undefined, ALL]),
    ...filters.map((filter) => ['GET', `/challenges?${filter}`, undefined, ALL]),
    ...world.invites.map(({ code }) => ['GET', `/invites/${code}`, undefined, { ...ALL, blocked: 404 }]),
    ['GET', '/today?day=2027-03-01', undefined, ALL],
    ['GET', '/users?text=own', undefined, ALL],
    ['GET', `/users/${people.owner.id}/participations`, undefined, CIRCLE],
    ['GET', `/users/${people.friend.id}/participations`, undefined, { ...CIRCLE, friendsFriend: 200 }],
    ['POST', '/challenges', hidden, OWNER],
    ['POST', '/challenges', shared, ownerEdits],
    ['PUT', `/challenges/${hidden.id}`, hidden, OWNER],
    ['PUT', `/challenges/${shared.id}`, shared, ownerEdits],
    ['PUT', `/challenges/${open.id}`, open, { others: 403 }],
    ['PUT', `/participations/${participation.id}`, { challengeId: open.id }, OWNER],
    ['GET', `/entries?challengeId=${world.entry.challengeId}`, undefined, ALL],
    ['PUT', `/entries/${world.entry.id}`, world.entry, OWNER],
    ['POST', '/entries/batch', { ...world.entry, entries: [world.entry] }, { owner: 204, others: 404 }],
    ['GET', `/photos/${world.entry.id}`, undefined, OWNER],
    ['POST', '/photos/missing', { ids: [world.entry.id] }, ALL],
    ['PUT', `/photos/${world.entry.id}`, SECRET_PHOTO, { others: 204 }],
    ['PUT', `/reminders/${reminder.id}`, reminder, OWNER],
    ['PUT', `/friendships/${friendship.id}`, { state: 'accepted' }, { owner: 403, friend: 200, others: 404 }],
    ['POST', '/suggestions', { title: 'Mine' }, ALL],
    ['GET', '/curator/challenges?text=secret', undefined, CURATOR],
    ['GET', `/curator/challenges/${unpublished.id}`, undefined, CURATOR],
    ['PUT', `/curator/challenges/${unpublished.id}`, unpublished, CURATOR],
    ['GET', `/curator/challenges/${shared.id}`, undefined, NOT_EVEN_CURATORS],
    ['PUT', `/curator/challenges/${shared.id}`, draft(), NOT_EVEN_CURATORS],
    ['POST', '/curator/challenges', draft({ id: hidden.id }), NOT_EVEN_CURATORS],
    ['GET', `/curator/challenges/${open.id}/ticks`, undefined, CURATOR],
    ['GET', `/curator/challenges/${shared.id}/ticks`, undefined, NOT_EVEN_CURATORS],
    ['GET', '/curator/reports', undefined, CURATOR],
    ['PUT', `/curator/reports/${world.report.id}`, { state: 'closed' }, CURATOR],
    ['POST', '/cheers', { userId: people.owner.id, challengeId: open.id }, { friend: 204, others: 404 }],
    ['POST', '/cheers', { userId: people.owner.id, challengeId: hidden.id }, { others: 404 }],
    ['POST', '/reports', { userId: people.owner.id }, { owner: 400, others: 204 }],
    ['POST', '/reports', { userId: people.owner.id, challengeId: hidden.id }, { owner: 400, others: 404 }],
    [
      'POST',
      '/reports',
      { userId: people.owner.id, challengeId: shared.id },
      { owner: 400, friend: 204, others: 404 },
    ],
    ['PUT', `/blocks/${people.stranger.id}`, undefined, { stranger: 400, others: 204 }],
    ['DELETE', `/blocks/${people.stranger.id}`, undefined, { others: 204 }],
    ['GET', '/curator/suggestions', undefined, CURATOR],
    ['PUT', `/curator/suggestions/${world.suggestion.id}`, { state: 'dismissed' }, CURATOR],
    ['POST', '/friendships', { username: people.curator.username }, { curator: 400, others: 200 }],
    ['POST', '/auth/password', { currentPassword: PASSWORD, newPassword: 'another one' }, { others: 204 }],
    // From here on things go, so the owner's turn comes last.
    ['DELETE', `/participations/${participation.id}`, undefined, { owner: 204, others: 404 }],
    ['DELETE', `/entries/${world.entry.id}`, undefined, { owner: 204, others: 404 }],
    ['DELETE', `/reminders/${reminder.id}`, undefined, { owner: 204, others: 404 }],
    ['DELETE', `/challenges/${open.id}`, undefined, { others: 403 }],
    ['DELETE', `/challenges/${hidden.id}`, undefined, { owner: 204, others: 404 }],
    ['DELETE', `/challenges/${shared.id}`, undefined, { ...ownerEdits, owner: 204 }],
    ['DELETE', `/friendships/${friendship.id}`, undefined, { owner: 204, friend: 204, others: 404 }],
    ['POST', '/deletion-requests', { userId: people.owner.id }, ALL],
    ['GET', `/deleted-accounts/${people.owner.id}`, undefined, OPEN],
    ['POST', '/auth/signout', undefined, { others: 401 }],
  ];
}

test('every route, tried in every relation to an owner, gives each caller only what is theirs to see', async (t) => {
  const mail = await mailServerFor(t);
  const server = await serverFor(t, { environment: { SMTP_URL: mail.url } });
  const world = await buildWorld(server, mail);
  const secrets = secretsOf(world);
  const [tried, seen] = [new Set(), new Set()];

  for (const { url } of world.invites) {
    const page = await server.app.inject(new URL(url).pathname);
    assert.equal(page.statusCode, 200);
    for (const [secret] of secrets)
      assert.ok(!page.body.includes(secret), `The invite page shows "${secret}"`);
  }

  for (const [method, path, body, expected] of everyRequest(world)) {
    for (const role of ROLES.toReversed()) {
      const url = typeof path === 'function' ? path() : path;
      const { status, text, headers } = await world.people[role].send(method, url, body);
      const what = `${method} ${url} as ${role}`;
      assert.equal(status, expected[role] ?? (role === 'nobody' ? 401 : expected.others), `${what}: ${text}`);
      for (const [secret, allowed] of secrets.filter(([each]) => text.includes(each))) {
        assert.ok(allowed.includes(role), `${what} shows "${secret}"`);
        seen.add(`${role}: ${secret}`);
      }
      tried.add(headers['x-route']);
    }
  }

  assert.deepEqual(
    [...tried].sort(),
    server
      .apiRoutes()
      .map(([name]) => name)
      .sort(),
  );
  const rightful = secrets.flatMap(([secret, allowed]) => allowed.map((role) => `${role}: ${secret}`));
  assert.deepEqual([...seen].sort(), rightful.sort());
});
