import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { PROTOCOL_HEADER } from '#rules/protocol';
import { EVERYONE } from '../../server/db/query.js';
import { openSqlite } from '../../server/db/sqlite.js';
import { tidyUp } from '../../server/housekeeping.js';
import { clearEpoch } from '../../server/store/site.js';
import { startStandIn } from '../../server/testing/standIn.js';

export const START_TIME = Date.parse('2027-03-01T09:00:00Z');

const PASSWORD = 'a long test password';

/** The real server, reached with no socket, on a clock that moves only when `time.now` is set. */
export async function startBackend(settings) {
  const time = { now: START_TIME };
  const start = (more) =>
    startStandIn({
      now: () => time.now,
      listen: false,
      catalogue: false,
      environment: { ...settings, ...more },
    });
  const folders = [];
  let server = await start();

  async function deliver({ method, url, params = {}, data, bearer, protocol, responseType }) {
    const isPhoto = data instanceof ArrayBuffer;
    const { statusCode, body, rawPayload, headers } = await server.app.inject({
      method,
      url: `/api${url}`,
      query: Object.fromEntries(
        Object.entries(params).flatMap(([name, value]) => (value === undefined ? [] : [[name, `${value}`]])),
      ),
      payload: isPhoto ? Buffer.from(data) : data,
      headers: {
        ...(bearer && { authorization: bearer }),
        ...(protocol && { [PROTOCOL_HEADER]: protocol }),
        ...(data && { 'content-type': isPhoto ? 'image/jpeg' : 'application/json' }),
      },
    });
    return { status: statusCode, headers, data: responseType === 'arraybuffer' ? rawPayload : body };
  }

  /** Signs up, and gives the member with `api` for reading the server as any other client would. */
  async function member(role = 'member') {
    const username = `${role}_${randomUUID().slice(0, 8)}`;
    const credentials = { email: `${username}@example.org`, password: PASSWORD };
    let bearer = null;

    async function api(method, url, body, params) {
      const { status, data } = await deliver({
        method,
        url,
        params,
        bearer,
        data: body && JSON.stringify(body),
      });
      if (status >= 300) throw new Error(`${method} ${url} gave ${status}: ${data}`);
      return data ? JSON.parse(data) : null;
    }

    async function list(url, params) {
      const { results, next } = await api('GET', url, undefined, params);
      return next ? [...results, ...(await list(url, { ...params, cursor: next }))] : results;
    }

    /** Its bytes, or null if the server lacks it. */
    async function photo(id) {
      const request = { method: 'GET', url: `/photos/${id}`, bearer, responseType: 'arraybuffer' };
      const { status, data } = await deliver(request);
      if (status !== 200 && status !== 404) throw new Error(`GET /photos/${id} gave ${status}: ${data}`);
      return status === 200 ? new Uint8Array(data) : null;
    }

    async function signInAgain() {
      bearer = `Bearer ${(await api('POST', '/auth/signin', credentials)).token}`;
    }

    async function befriend(other) {
      const { id } = await api('POST', '/friendships', { username: other.username });
      await other.api('PUT', `/friendships/${id}`, { state: 'accepted' });
      return id;
    }

    const { token, user } = await api('POST', '/auth/signup', { ...credentials, username });
    bearer = `Bearer ${token}`;
    return { id: user.id, role, username, credentials, api, list, photo, signInAgain, befriend };
  }

  /** Copies the database as the `backup` command does. Gives a function that restores it. */
  async function backUp() {
    const folder = mkdtempSync(join(tmpdir(), 'tracker-backup-'));
    folders.push(folder);
    const file = join(folder, 'tracker.db');
    await server.database.copyTo(file);
    const copy = openSqlite(file);
    await copy.write(EVERYONE, clearEpoch);
    await copy.close();
    return async () => {
      await server.close();
      server = await start({ DATA_DIR: folder });
    };
  }

  return {
    time,
    deliver,
    member,
    backUp,
    /** The server's hourly job, which purges photos, as it would run `aheadMs` from now. */
    tidyUp: (aheadMs = 0) => tidyUp(server.database, time.now + aheadMs),
    get server() {
      return server;
    },
    async close() {
      await server.close();
      for (const folder of folders) rmSync(folder, { recursive: true });
    },
  };
}
