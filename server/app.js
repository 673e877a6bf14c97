import { fileURLToPath } from 'node:url';
import compress from '@fastify/compress';
import Fastify from 'fastify';
import { LIMITS } from '#rules/limits';
import { createReserve } from './disk.js';
import { notFound } from './errors.js';
import { createErrorHandler } from './http/errorHandler.js';
import { parseBodiesAsJson, validatorFor } from './http/input.js';
import { checkProtocols, SERVED_PROTOCOLS } from './http/protocol.js';
import { createTurns } from './inTurns.js';
import { logToConsole } from './log.js';
import { createPasswords } from './passwords.js';
import { createRates } from './rates.js';
import { apiRoutes } from './routes/index.js';
import { addressOf } from './web/address.js';
import { webPages } from './web/pages.js';

const BUILD_FOLDER = fileURLToPath(new URL('../dist', import.meta.url));

// Below this, compressing costs the server more than sending it saves.
const COMPRESS_FROM_BYTES = 16 * 1024;

/** The whole server, not yet listening. `prepare(app)` may add hooks and plugins ahead of every route. */
export function buildApp({
  database,
  settings,
  now = Date.now,
  passwords = createPasswords(),
  logError = logToConsole,
  freeBytes = () => Infinity,
  buildFolder = BUILD_FOLDER,
  protocols = SERVED_PROTOCOLS,
  prepare,
}) {
  const handleError = createErrorHandler(logError);
  const app = Fastify({
    bodyLimit: LIMITS.bodyBytes,
    requestTimeout: 60_000,
    return503OnClosing: false,
    // Only the proxies' own entries are believed: a client can put anything before them.
    trustProxy: settings.proxies > 0 && ((_address, hop) => hop < settings.proxies),
    frameworkErrors: handleError,
  });
  app.setValidatorCompiler(validatorFor);
  app.setErrorHandler(handleError);
  app.setNotFoundHandler(() => Promise.reject(notFound('address')));
  // However many writes and large bodies one member sends at once, others wait behind only one of them.
  const inMembersTurn = createTurns();
  parseBodiesAsJson(app, inMembersTurn);
  prepare?.(app);
  checkProtocols(app, protocols);

  const publicUrl = () => settings.publicUrl ?? addressOf(app.server);
  const rates = createRates({ database, settings, now });
  const services = {
    database,
    settings,
    now,
    passwords,
    rates,
    reserve: createReserve({ settings, freeBytes, logError }),
    publicUrl,
    buildFolder,
    protocols,
    logError,
    inMembersTurn,
  };
  app.register(compress, {
    encodings: ['br', 'gzip'],
    threshold: COMPRESS_FROM_BYTES,
    globalDecompression: false,
  });
  app.register(apiRoutes, { prefix: '/api', services });
  app.register(webPages, { services });
  return app;
}
