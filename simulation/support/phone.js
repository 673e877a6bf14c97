import { randomUUID } from 'node:crypto';
import { AxiosError } from 'axios';
import initSqlJs from 'sql.js';
import { PROTOCOL_HEADER } from '#rules/protocol';
import { createDevice } from '../../mobile/stores/sync/createDevice.js';
import { asExpoDatabase } from '../../mobile/tests/support/sqlite.js';
import { createApi } from '../../mobile/utils/api.js';
import { photoFilesIn } from './photoStore.js';

const { Database } = await initSqlJs();

const EVENTS = ['storeFailed', 'fault', 'accountErased', 'writeFailed', 'writeRefused'];

const never = () => new Promise(() => {});

export const noConnection = () => new AxiosError('Network Error', 'ERR_NETWORK');
export const timeout = () => new AxiosError('Timed out', 'ECONNABORTED');

/**
 * The app's real stores on a phone whose disk, keychain and clock outlast the app. `time.now` is the true
 * time. `carry` takes each request to the server, and `diskTurn` can hold up each statement, as
 * `fileTurn` can each use of a photo's file.
 */
export function createPhone({ time, carry, diskTurn, fileTurn, newId = randomUUID }) {
  const keychain = new Map();
  const timers = new Set();
  let life = null;

  const phone = {
    disk: new Database(),
    keychain,
    photoFolders: new Map(),
    signedOutTokens: [],
    /** Set to play a browser. */
    previewStore: null,
    carry,
    diskTurn,
    fileTurn,
    online: true,
    diskFull: false,
    /** How far the phone's clock is ahead. */
    skew: 0,
    /** What the stores reported to the app, each `{ name, details }`. */
    heard: [],
    requests: [],
    diskWrites: 0,
    device: null,

    today: () => new Date(time.now + phone.skew).toISOString().slice(0, 10),
    records: () => phone.device.stores.records.getState(),
    session: () => phone.device.stores.session.getState(),
    queue: () => phone.device.stores.sync.getState(),
    /** The ids in an account's `held` or `unsent` folder. */
    photoIds: (kind, accountId) => [...(phone.photoFolders.get(`${kind}-${accountId}`)?.keys() ?? [])],
    timesHeard: (name) => phone.heard.filter((event) => event.name === name).length,
    nextTimerIn: () => Math.min(...[...timers].map(({ due }) => due - time.now)),

    fireDueTimers() {
      const due = [...timers].filter((timer) => timer.due <= time.now);
      due.forEach((timer) => timers.delete(timer));
      return Promise.all(due.map(({ run }) => run()));
    },

    /** Kills the app if it is running, and starts it again. */
    launch() {
      phone.kill();
      life = { over: false, inTransaction: false };
      phone.device = createDevice(servicesFor(life));
      return phone.device.whenLoaded();
    },

    /** As a browser's tab closes: the app has time to keep a preview, and no more. */
    closeTab() {
      const json = JSON.stringify(phone.device.preview());
      phone.previewStore = { read: async () => JSON.parse(json) };
      phone.kill();
    },

    /** With no warning: what the app had begun never ends, and an open transaction is undone. */
    kill() {
      if (life?.inTransaction) phone.disk.exec('ROLLBACK');
      if (life) life.over = true;
      life = null;
      timers.clear();
    },
  };

  function servicesFor(own) {
    const inTurnOf =
      (turn) =>
      (task) =>
      async (...parameters) => {
        if (!own.over) await phone[turn]?.(...parameters);
        return own.over ? never() : task(...parameters);
      };
    const onDisk = inTurnOf('diskTurn');

    function openDatabase() {
      const database = asExpoDatabase(phone.disk);
      const { execAsync, runAsync, getAllAsync } = database;
      return Object.assign(database, {
        getAllAsync: onDisk(getAllAsync),
        execAsync: onDisk((sql) => {
          if (/^(BEGIN|COMMIT|ROLLBACK)$/.test(sql)) own.inTransaction = sql === 'BEGIN';
          return execAsync(sql);
        }),
        runAsync: onDisk((sql, parameters) => {
          if (phone.diskFull) throw new Error('database or disk is full');
          phone.diskWrites += 1;
          return runAsync(sql, parameters);
        }),
      });
    }

    async function adapter({ method, url, params, data, headers, responseType, timeout: limit }) {
      if (own.over) return never();
      if (!phone.online) throw noConnection();
      const request = {
        method: method.toUpperCase(),
        url,
        params,
        data,
        responseType,
        timeout: limit,
        bearer: headers.Authorization,
        protocol: headers[PROTOCOL_HEADER],
      };
      phone.requests.push(request);
      const [outcome] = await Promise.allSettled([phone.carry(request)]);
      if (own.over) return never();
      if (outcome.status === 'rejected') throw outcome.reason;
      return { headers: {}, ...outcome.value };
    }

    return {
      openDatabase,
      newId,
      send: createApi({ baseUrl: '', adapter }),
      now: () => time.now + phone.skew,
      today: phone.today,
      previewStore: phone.previewStore,
      photoFiles: photoFilesIn(phone.photoFolders, {
        onDisk: inTurnOf('fileTurn'),
        isFull: () => phone.diskFull,
      }),
      tokenStore: {
        read: onDisk((accountId) => keychain.get(accountId) ?? null),
        write: onDisk((accountId, token) => {
          keychain.clear();
          keychain.set(accountId, token);
        }),
        clear: onDisk(() => keychain.clear()),
        readSignedOut: onDisk(() => phone.signedOutTokens),
        writeSignedOut: onDisk((tokens) => (phone.signedOutTokens = tokens)),
      },
      events: Object.fromEntries(
        EVENTS.map((name) => [name, (...details) => phone.heard.push({ name, details })]),
      ),
      timers: {
        setTimeout(run, ms) {
          const timer = { run, due: time.now + ms };
          if (!own.over) timers.add(timer);
          return timer;
        },
        clearTimeout: (timer) => timers.delete(timer),
      },
    };
  }

  return phone;
}
