import { PROTOCOL } from '#rules/protocol';
import { buildApp } from '../app.js';
import { readCatalogueFiles } from '../catalogue/files.js';
import { loadCatalogue } from '../catalogue/load.js';
import { openDatabase } from '../db/open.js';
import { EVERYONE } from '../db/query.js';
import { noSession } from '../errors.js';
import { SERVED_PROTOCOLS } from '../http/protocol.js';
import { createPasswords } from '../passwords.js';
import { readSettings } from '../settings.js';
import { findAccountByEmail, setCurator } from '../store/users.js';

const wholeCatalogue = readCatalogueFiles();

const categoriesOnly = {
  digest: 'categories only',
  parse: () => ({ categories: wholeCatalogue.parse().categories, challenges: [] }),
};

const cheapPasswords = createPasswords({ memoryCost: 8, timeCost: 1, parallelism: 1 });

const RELEASES = {
  current: SERVED_PROTOCOLS,
  newer: { oldest: PROTOCOL + 1, current: PROTOCOL + 1 },
  older: { oldest: 0, current: PROTOCOL - 1 },
  '1.0': { oldest: undefined, current: undefined },
};

/** The same JSON with these keys, at any depth, under names that no schema knows. */
const withUnknown = (keys, body) =>
  JSON.parse(keys.reduce((text, key) => text.replaceAll(`"${key}":`, `"${key}?":`), JSON.stringify(body)));

/**
 * The real server on an in-memory database, with switches that make every `/api` request fail, or play
 * another release. A request that fails by a switch is not applied. `environment` holds settings, as for
 * `serve`, and other options go to `buildApp`.
 */
export async function startStandIn({
  now = Date.now,
  listen = true,
  catalogue = true,
  environment = {},
  prepare: prepareMore,
  ...options
} = {}) {
  const settings = readSettings({
    RATE_LIMIT: 'off',
    ...(listen ? {} : { PUBLIC_URL: 'http://localhost' }),
    ...environment,
  });
  const database = await openDatabase(
    environment.DATA_DIR ? settings : { ...settings, databaseFile: ':memory:' },
    options,
  );
  await loadCatalogue(database, catalogue ? wholeCatalogue : categoriesOnly, now());

  let failure = null;
  function failIfSwitched(request, reply, done) {
    if (!failure || !request.url.startsWith('/api/')) return done();
    if (failure === 401) return done(noSession());
    if (failure === 'timeout') return;
    reply
      .code(failure)
      .send({ error: { code: 'server_error', message: 'Something went wrong on the server.' } });
  }

  const protocols = { ...SERVED_PROTOCOLS };
  let lackedFields = [];
  function hideLackedFields(request, _reply, done) {
    if (request.body && lackedFields.length > 0) request.body = withUnknown(lackedFields, request.body);
    done();
  }

  function prepare(app) {
    app.addHook('onRequest', failIfSwitched);
    app.addHook('preValidation', hideLackedFields);
    prepareMore?.(app);
  }

  const app = buildApp({
    database,
    settings,
    now,
    passwords: cheapPasswords,
    protocols,
    prepare,
    ...options,
  });
  await app.ready();

  return {
    url: listen ? await app.listen({ host: '127.0.0.1', port: 0 }) : null,
    app,
    database,

    /** `mode` is 'timeout', 401, 500, or null to work again. */
    failWith(mode) {
      failure = mode;
    },

    /**
     * 'newer' answers 426 to all that the app sends. 'older' speaks the protocol before the app's, and
     * answers 501 to a body with one of the fields that it `lacks`. '1.0' states no protocol, and drops
     * those fields in silence. 'current' is this release again.
     */
    playRelease(name, { lacks = [] } = {}) {
      Object.assign(protocols, RELEASES[name]);
      lackedFields = lacks;
    },

    makeCurator: (email) =>
      database.write(EVERYONE, async (tx) =>
        setCurator(tx, (await findAccountByEmail(tx, email.toLowerCase())).id, true),
      ),

    async close() {
      const closing = app.close();
      app.server.closeAllConnections();
      await closing;
      await database.close();
    },
  };
}
