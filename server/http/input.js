import { isUtf8, transcode } from 'node:buffer';
import { validate } from '#rules/schemas/validate';
import { invalid, notFound } from '../errors.js';

const LARGE_BODY_BYTES = 16_000;

/** Lets routes declare valibot schemas. A malformed id in the path of a read names nothing: a 404. */
export const validatorFor =
  ({ schema, httpPart, method }) =>
  (input) => {
    const { value, problems } = validate(schema, httpPart === 'body' ? (input ?? {}) : input, {
      firstOnly: true,
    });
    if (!problems) return { value };
    const [{ message, field }] = problems;
    return {
      error: httpPart === 'params' && method !== 'PUT' ? notFound('record') : invalid(message, field),
    };
  };

/** Beyond ASCII, V8's own decoder takes four times as long. */
const textOf = (bytes) => transcode(bytes, 'utf8', 'utf16le').toString('utf16le');

/** Every body is JSON whatever its type says, and may be empty: many clients label a DELETE as JSON. */
export function parseBodiesAsJson(app, inMembersTurn) {
  const parse = app.getDefaultJsonParser('error', 'ignore');
  app.removeAllContentTypeParsers();
  app.addContentTypeParser(['application/json', '*'], { parseAs: 'buffer' }, (request, bytes, done) => {
    if (bytes.length === 0) return done(null, undefined);
    if (!isUtf8(bytes)) return done(invalid('The request must be in UTF-8.'));
    const read = () => void parse(request, textOf(bytes), done);
    if (!request.session || bytes.length < LARGE_BODY_BYTES) return read();
    // `done` goes on to check every text in it, and a member's routes take hundreds.
    inMembersTurn(request.session.userId, read, { slowMs: 0 }).catch(done);
  });
}
