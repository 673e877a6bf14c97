import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { LIMITS } from '#rules/limits';
import { validate } from '#rules/schemas/validate';
import { draft, PASSWORD } from '../testing/client.js';
import { serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const DEEP = `${'['.repeat(100_000)}${']'.repeat(100_000)}`;

const ENDS_THE_SESSION = /signout|deletion-requests/;

const entriesOf = (schema) => schema.entries ?? schema.pipe?.map(entriesOf).find(Boolean);

const routes = () =>
  server.apiRoutes().map(([name, schema]) => {
    const [method, url] = name.split(' ');
    return { name, method, schema, pathWith: (id) => url.slice('/api'.length).replace(/:\w+/, id) };
  });

test('malformed and oversize bodies get a 4xx on every route that writes', async () => {
  const caller = await server.curator();
  for (const { method, schema, pathWith } of routes().filter(
    (route) => route.method !== 'GET' && !route.schema.takesBytes,
  )) {
    const path = pathWith(randomUUID());
    await caller.refused(413, method, path, `"${'a'.repeat(LIMITS.bodyBytes)}"`);
    const malformed = ['{', '{"a":1}x', '\0', DEEP.slice(1), '{"__proto__":{"curator":true}}'];
    const notObjects = schema.body ? ['[]', '"text"', '7', 'true', DEEP] : [];
    for (const body of [...malformed, ...notObjects]) await caller.refused(400, method, path, body);
  }
});

test('a body in another encoding is refused, not stored with its accents lost', async () => {
  const caller = await server.member();
  const body = JSON.stringify(draft({ title: 'Café' }));
  const { message } = await caller.refused(400, 'POST', '/challenges', Buffer.from(body, 'latin1'));
  assert.equal(message, 'The request must be in UTF-8.');
  assert.equal((await caller.post('/challenges', Buffer.from(body))).title, 'Café');
});

test('a wrong type, a NUL or deep nesting in any field gets a 400 that names it', async () => {
  const caller = await server.curator();
  const challenge = await caller.make();
  const itemId = challenge.items[0].id;
  const good = {
    ...draft(),
    ...{ email: 'new@example.com', password: PASSWORD, currentPassword: PASSWORD, newPassword: PASSWORD },
    ...{ username: 'someone', challengeId: challenge.id, saved: true, weekdays: [1], time: '07:30' },
    ...{ itemId, day: '2027-01-04', code: '12345678', userId: caller.id, ids: [itemId] },
  };
  const states = { friendships: 'accepted', suggestions: 'open', reports: 'open', participations: 'active' };
  const wrongValues = [
    '"a\\u0000b"',
    '"\\ud800"',
    '1e999',
    '[[]]',
    `{"${itemId}":[0]}`,
    `[${'['.repeat(5000)}${']'.repeat(5000)}]`,
  ];

  for (const { name, method, schema, pathWith } of routes().filter((route) => route.schema.body)) {
    const state = states[/friendships|suggestions|reports|participations/.exec(name)];
    for (const field of Object.keys(entriesOf(schema.body))) {
      // Every field of `seen` is optional and unknown ones are ignored, so it takes any object.
      for (const value of wrongValues.filter((each) => field !== 'seen' || !each.startsWith('{'))) {
        const body = `${JSON.stringify({ ...good, state, [field]: undefined }).slice(0, -1)},"${field}":${value}}`;
        const error = await caller.refused(400, method, pathWith(randomUUID()), body);
        assert.equal(error.field.split('.')[0], field, `${name} with ${field} = ${value.slice(0, 20)}`);
      }
    }
  }
});

test('a pile of accents, which is slow to normalise, is refused', async () => {
  const pile = `a${'\u0301\u0316'.repeat(500)}`;
  for (const field of ['email', 'password']) {
    const body = { email: 'a@example.com', password: PASSWORD, [field]: pile };
    assert.match((await server.client().refused(400, 'POST', '/auth/signin', body)).message, /accents/);
  }
});

test('an oversize text in any field is refused before it is normalised', async (t) => {
  const caller = await server.curator();
  const piles = `a${'\u0301\u0316'.repeat(50)}`.repeat(1000);
  const normalise = t.mock.method(String.prototype, 'normalize');
  const shapes = [piles, [piles], [{ id: randomUUID(), text: piles }], { [randomUUID()]: { note: piles } }];
  for (const { method, schema, pathWith } of routes().filter((route) => route.schema.body)) {
    for (const [field, fieldSchema] of Object.entries(entriesOf(schema.body))) {
      for (const shape of shapes) validate(fieldSchema, shape);
      await caller.refused(400, method, pathWith(randomUUID()), { [field]: piles });
    }
  }
  assert.equal(normalise.mock.calls.filter((call) => call.this.length > 1000).length, 0);
});

test('text at its limit is accepted with its accents apart and spaces around it', async () => {
  const title = `${' '.repeat(400)}${'ᾂ'.normalize('NFD').repeat(LIMITS.title)}${'\n'.repeat(400)}`;
  assert.equal((await (await server.member()).make({ title })).title, title.trim());
});

test('odd paths and query strings get a 4xx', async () => {
  const caller = await server.curator();
  for (const { name, method, schema, pathWith } of routes()) {
    const paths = schema.params ? ['%00', '%ff', '%', "'", 'x'.repeat(500)].map(pathWith) : [];
    for (const key of Object.keys(schema.querystring?.entries ?? {}).filter((each) => each !== 'since')) {
      const base = `${pathWith(randomUUID())}?${name.endsWith('/users') && key !== 'text' ? 'text=a&' : ''}`;
      paths.push(`${base}${key}=a%00b`, `${base}${key}=${'9'.repeat(500)}`, `${base}${key}=11&${key}=22`);
    }
    for (const path of paths) {
      const { status } = await caller.send(method, path, schema.body && {});
      assert.ok(status === 400 || status === 404, `${method} ${path.slice(0, 60)} gave ${status}`);
    }
  }
  await caller.refused(404, 'GET', '/no-such-route');
  await caller.refused(404, 'PATCH', '/me', {});
});

test('a route that takes no body ignores one, and an empty body of any type is no fault', async () => {
  for (const { method, pathWith } of routes().filter(({ name }) => ENDS_THE_SESSION.test(name))) {
    for (const [body, type] of [
      ['', 'application/json'],
      ['', 'text/plain'],
      ['{"writeId":{},"updatedAt":7}', 'application/json'],
    ]) {
      const { status } = await (
        await server.member()
      ).send(method, pathWith(), body, { 'content-type': type });
      assert.ok(status < 300, `${pathWith()} gave ${status}`);
    }
  }
});

test('anything but a live bearer token gets a 401', async () => {
  const { token } = await server.member();
  for (const authorization of ['', 'Bearer', 'Bearer x', `Basic ${token}`, token, `Bearer ${token}x`]) {
    assert.equal((await server.client().send('GET', '/me', undefined, { authorization })).status, 401);
  }
});

test('times at the edges of what is allowed are stored and listed', async () => {
  const member = await server.member();
  for (const updatedAt of ['1970-01-01T00:00:00+14:00', '2999-12-31T23:59:59.999999999-12:00']) {
    const challenge = await member.make({ updatedAt });
    await member.tick(challenge, 0, { done: true }, { updatedAt, startedAt: updatedAt });
  }
  assert.equal((await member.list('/challenges?mine=true&limit=1')).length, 2);
});
