import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';

export const PASSWORD = 'correct horse battery';

/** The body of a new challenge. `items` is a count or a list of texts. */
export function draft({ items = 4, ...fields } = {}) {
  const texts = Array.isArray(items)
    ? items
    : Array.from({ length: items }, (_, index) => `Item ${index + 1}`);
  return {
    id: randomUUID(),
    title: 'My challenge',
    categoryId: 'reading',
    items: texts.map((text) => ({ id: randomUUID(), text })),
    ...fields,
  };
}

export const idsOf = (records) => records.map(({ id }) => id);

export const atOnce = (count, send) => Promise.all(Array.from({ length: count }, (_, index) => send(index)));

export const tally = (answers, status) => answers.filter((answer) => answer.status === status).length;

/**
 * One caller of the API, over `transport({ method, url, headers, payload })`. `send` gives
 * `{ status, body, text }`; `get`, `post`, `put` and `delete` insist on success and give the body.
 */
export function createClient(transport, token) {
  async function send(method, path, body, headers) {
    const { status, text, ...rest } = await transport({
      method,
      url: `/api${path}`,
      headers: {
        ...(token && { authorization: `Bearer ${token}` }),
        'content-type': 'application/json',
        ...headers,
      },
      payload: typeof body === 'string' || Buffer.isBuffer(body) ? body : JSON.stringify(body),
    });
    return {
      status,
      text,
      body: text && !rest.headers?.['content-type']?.startsWith('image/') ? JSON.parse(text) : undefined,
      ...rest,
    };
  }

  const succeed = (method) => async (path, body) => {
    const answer = await send(method, path, body);
    assert.ok(answer.status < 300, `${method} ${path} gave ${answer.status}: ${answer.text}`);
    return answer.body;
  };

  const client = {
    token,
    send,
    get: succeed('GET'),
    post: succeed('POST'),
    put: succeed('PUT'),
    delete: succeed('DELETE'),

    /** Insists on this status, and gives the error. */
    async refused(status, method, path, body) {
      const answer = await send(method, path, body);
      assert.equal(answer.status, status, `${method} ${path} gave ${answer.status}: ${answer.text}`);
      return answer.body.error;
    },

    /** Every page of a list. */
    async list(path) {
      const results = [];
      for (let cursor = ''; cursor !== null;) {
        const page = await client.get(
          cursor ? `${path}${path.includes('?') ? '&' : '?'}cursor=${cursor}` : path,
        );
        results.push(...page.results);
        cursor = page.next;
      }
      return results;
    },

    search: (text) => client.list(`/challenges?text=${encodeURIComponent(text)}`),

    make: (fields) => client.post('/challenges', draft(fields)),

    /** Writes to the participation in `challenge`, each time under a new id, as another device would. */
    take: (challenge, write) =>
      client.put(`/participations/${randomUUID()}`, { challengeId: challenge.id, ...write }),

    tick: (challenge, index, change = { done: true }, write = {}) =>
      client.take(challenge, { ticks: { [challenge.items[index].id]: change }, ...write }),

    participation: async (challenge) =>
      (await client.list('/participations')).find(({ challengeId }) => challengeId === challenge.id),

    remind: (challenge, { id = randomUUID(), ...fields } = {}) =>
      client.put(`/reminders/${id}`, {
        challengeId: challenge.id,
        weekdays: [1],
        time: '07:30',
        enabled: true,
        ...fields,
      }),

    async befriend(other) {
      const { id } = await client.post('/friendships', { username: other.username });
      return other.put(`/friendships/${id}`, { state: 'accepted' });
    },
  };
  return client;
}

let accounts = 0;

/** A client for a new account, with that User's fields on it. */
export async function signUp(transport, role = 'member') {
  const username = `${role}_${++accounts}`;
  const account = { email: `${randomUUID()}@example.com`, password: PASSWORD, username };
  const { token, user } = await createClient(transport).post('/auth/signup', account);
  return Object.assign(createClient(transport, token), user);
}

/** A transport to a listening server. */
export const overHttp =
  (base) =>
  async ({ url, payload, ...request }) => {
    const response = await fetch(base + url, { ...request, body: payload });
    return { status: response.status, text: await response.text() };
  };

/** A device's cache, as `cache[table][id]`. `pull` catches it up, and gives the pages that it read. */
export function createDevice() {
  const device = {
    cache: {},
    cursor: undefined,
    async pull(client) {
      const pages = [];
      do {
        const page = await client.get(device.cursor ? `/sync?since=${device.cursor}` : '/sync');
        if (page.full)
          device.cache = {
            profile: {},
            categories: {},
            challenges: {},
            participations: {},
            saves: {},
            entries: {},
            reminders: {},
          };
        for (const { table, id, record } of page.changes) {
          if (record) device.cache[table][id] = record;
          else delete device.cache[table][id];
        }
        device.cursor = page.cursor;
        pages.push(page);
      } while (pages.at(-1).more);
      return pages;
    },
  };
  return device;
}
