import { validate } from '#rules/schemas/validate';
import { invalid, notFound } from '../errors.js';
import { createTurns } from '../inTurns.js';

const LARGE_BODY_LENGTH = 16_000;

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

/** Every body is JSON whatever its type says, and may be empty: many clients label a DELETE as JSON. */
export function parseBodiesAsJson(app) {
  const parse = app.getDefaultJsonParser('error', 'ignore');
  app.removeAllContentTypeParsers();
  const inTurn = createTurns({ slowMs: 0 });
  app.addContentTypeParser(['application/json', '*'], { parseAs: 'string' }, (request, text, done) => {
    if (text === '') return done(null, undefined);
    if (!request.session || text.length < LARGE_BODY_LENGTH) return parse(request, text, done);
    // `done` goes on to check every text in it, and a member's routes take hundreds.
    inTurn(request.session.userId, () => parse(request, text, done)).catch(done);
  });
}
