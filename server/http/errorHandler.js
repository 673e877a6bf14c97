import { RuleError } from '#rules/RuleError';
import { ApiError, DatabaseUnavailable } from '../errors.js';

function toRefusal(error) {
  if (error instanceof ApiError) return error;
  if (error instanceof RuleError) {
    return new ApiError(error.code === 'invalid' ? 400 : 409, error.code, error.message, error.field);
  }
  if (error instanceof DatabaseUnavailable) {
    return new ApiError(503, 'unavailable', 'The server is busy. Try again in a moment.');
  }
  // What is left with a status of its own comes from Fastify or a plugin.
  if (error.statusCode === 413) return new ApiError(413, 'too_large', 'The request is larger than 1 MiB.');
  if (error.code === 'FST_ERR_CTP_INVALID_JSON_BODY') {
    return new ApiError(400, 'invalid', 'The request is not valid JSON.');
  }
  if (error.statusCode < 500) return new ApiError(400, 'invalid', 'The request could not be read.');
  return new ApiError(500, 'server_error', 'Something went wrong on the server. Try again.');
}

const asJson = (error, reply) => reply.type('application/json').send({ error });

export function createErrorHandler(logError, answer = asJson) {
  return (error, request, reply) => {
    const { statusCode, code, message, field } = toRefusal(error);
    const isFault = statusCode >= 500 && !(error instanceof ApiError);
    // The route's pattern, since a real path can hold an invite code or a search.
    if (isFault) logError(error, `${request.method} ${request.routeOptions.url}`);
    if (error.retryAfterSeconds) reply.header('retry-after', error.retryAfterSeconds);
    // An answer that failed before its first byte may have been marked as compressed.
    reply.removeHeader('content-encoding');
    answer({ code, message, field }, reply.code(statusCode), request);
  };
}
