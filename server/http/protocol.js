import { PROTOCOL, PROTOCOL_HEADER } from '#rules/protocol';
import { validate } from '#rules/schemas/validate';
import { ApiError, invalid } from '../errors.js';

export const SERVED_PROTOCOLS = { oldest: 1, current: PROTOCOL };

const HEADER = PROTOCOL_HEADER.toLowerCase();

const appTooOld = () =>
  new ApiError(426, 'update_app', 'This version of the app is too old for the server. Update the app.');

const serverTooOld = () =>
  new ApiError(501, 'server_too_old', 'The server is older than this app, and needs an update to do that.');

const statedBy = ({ url, headers }) => (url.startsWith('/api/') ? headers[HEADER] : undefined);

const isNested = (value) => typeof value === 'object' && value !== null;

/** A list of plain values may have been sorted or rid of repeats, which loses nothing. */
function keepsAll(sent, kept) {
  if (!isNested(sent)) return true;
  const entries = Object.entries(sent).filter(([, value]) => !Array.isArray(sent) || isNested(value));
  return entries.every(([key, value]) => Object.hasOwn(kept, key) && keepsAll(value, kept[key]));
}

function readsWhole(schema, input) {
  if (!schema) return keepsAll(input, {});
  const { value, problems } = validate(schema, input ?? {}, { firstOnly: true });
  return !problems && keepsAll(input, value);
}

const understands = ({ routeOptions: { url, schema }, params, query, body }) =>
  url?.startsWith('/api/') &&
  readsWhole(schema.params, params) &&
  readsWhole(schema.querystring, query) &&
  readsWhole(schema.body, body);

/** For a signed-in request. Only a caller that states protocol 1 pays for `wouldMisread`. */
export async function checkAccountIsReadable(request, wouldMisread) {
  const isOlder = Number(statedBy(request)) === 1 && request.routeOptions.url !== '/api/auth/signout';
  if (isOlder && (await wouldMisread(request.session))) throw appTooOld();
}

/** Refuses a caller that is too old, and any request of a newer one that would lose something here. */
export function checkProtocols(app, served) {
  app.addHook('onRequest', (request, _reply, done) => {
    const stated = statedBy(request);
    if (stated === undefined) return done();
    if (!/^\d{1,9}$/.test(stated)) return done(invalid(`${PROTOCOL_HEADER} must be a whole number.`));
    done(Number(stated) < served.oldest ? appTooOld() : undefined);
  });
  app.addHook('preValidation', (request, _reply, done) => {
    const isNewer = Number(statedBy(request)) > served.current;
    done(isNewer && !understands(request) ? serverTooOld() : undefined);
  });
}
