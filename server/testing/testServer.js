import assert from 'node:assert/strict';
import { after, afterEach, before } from 'node:test';
import * as v from 'valibot';
import { ANSWERS, answerSchema } from '../openapi/answers.js';
import { createClient, signUp } from './client.js';
import { startProcess } from './processes.js';
import { startStandIn } from './standIn.js';
import { newStorage, POSTGRES_URL } from './storage.js';

export const MINUTE = 60_000;
export const DAY = 24 * 60 * MINUTE;

/** The server in this process, on the engine under test. Its clock moves only by `advance`. */
export async function startTestServer({ environment, catalogue = false, prepare, ...options } = {}) {
  const storage = POSTGRES_URL && !environment?.DATABASE_URL ? await newStorage(POSTGRES_URL) : undefined;
  const routes = new Map();
  const logged = [];
  let time = Date.parse('2027-03-01T09:00:00Z');

  const standIn = await startStandIn({
    listen: false,
    catalogue,
    environment: { ...storage?.environment, ...environment },
    now: () => time,
    logError: (error) => logged.push(error),
    prepare(app) {
      app.addHook('onRoute', ({ method, url, schema }) => void routes.set(`${method} ${url}`, schema));
      app.addHook('onSend', async ({ method, routeOptions }, reply) => {
        reply.header('x-route', `${method} ${routeOptions.url}`);
      });
      prepare?.(app);
    },
    ...options,
  });

  const transportFrom = (remoteAddress) => async (request) => {
    const {
      statusCode: status,
      body: text,
      headers,
    } = await standIn.app.inject({ ...request, remoteAddress });
    checkAnswer(routes.get(headers['x-route']), status, text);
    return { status, text, headers };
  };

  const server = {
    ...standIn,
    logged,
    apiRoutes: () => [...routes].filter(([name]) => /^(?!HEAD)\w+ \/api\//.test(name)),
    now: () => time,
    /** The ISO time this long after now. */
    at: (ms = 0) => new Date(time + ms).toISOString(),
    advance: (ms) => void (time += ms),
    client: (token, address) => createClient(transportFrom(address), token),
    member: (role) => signUp(transportFrom(), role),

    async friends() {
      const [owner, friend] = [await server.member('owner'), await server.member('friend')];
      return { owner, friend, friendship: await owner.befriend(friend) };
    },

    async curator() {
      const curator = await server.member('curator');
      await standIn.makeCurator(curator.email);
      return curator;
    },

    async close() {
      await standIn.close();
      await storage?.remove();
    },
  };
  return server;
}

function checkAnswer(schema, status, text) {
  if (status === 204) return assert.equal(schema.gives, undefined);
  if (status === 200 && schema.givesBytes) return;
  const body = JSON.parse(text);
  const expected = status >= 400 ? ANSWERS.Error : body.deleted ? ANSWERS.Gone : answerSchema(schema.gives);
  const { issues } = v.safeParse(expected, body);
  assert.ok(!issues, issues && `The answer breaks its schema: ${v.summarize(issues)}`);
}

/** One server for a file's tests, each of which must leave the error log empty. */
export function serverForTests(options) {
  const server = {};
  before(async () => void Object.assign(server, await startTestServer(options)));
  afterEach(() => assert.deepEqual(server.logged.splice(0), []));
  after(() => server.close());
  return server;
}

/** A server for the test `t` alone. */
export async function serverFor(t, options) {
  const server = await startTestServer(options);
  t.after(server.close);
  return server;
}

/** Empty storage for the test `t`, and a way to start real server processes on it. */
export async function siteFor(t, postgresUrl = POSTGRES_URL) {
  const { environment, remove } = await newStorage(postgresUrl);
  const started = [];
  t.after(async () => {
    await Promise.all(started.map((server) => server.stop('SIGKILL')));
    await remove();
  });
  return {
    environment,
    async start(more) {
      const server = await startProcess({ ...environment, ...more });
      started.push(server);
      return server;
    },
  };
}
