/** A refusal whose message is fit to show. `field` names the input at fault. */
export class ApiError extends Error {
  constructor(statusCode, code, message, field) {
    super(message);
    this.name = 'ApiError';
    this.statusCode = statusCode;
    this.code = code;
    this.field = field;
  }
}

export const invalid = (message, field) => new ApiError(400, 'invalid', message, field);

export const samePassword = () =>
  invalid('That is your old password. Choose a different one.', 'newPassword');

export const noSession = () => new ApiError(401, 'no_session', 'Your session has ended. Sign in again.');

export const notAllowed = (message) => new ApiError(403, 'not_allowed', message);

export const notCurator = () => notAllowed('Only curators can do this.');

/** Absent and hidden read the same, so that an answer never shows what exists. */
export const notFound = (thing, field) =>
  new ApiError(404, 'not_found', `That ${thing} is not available.`, field);

export const conflict = (code, message, field) => new ApiError(409, code, message, field);

/** The database cannot be reached or written for now. Trying again later may work. */
export class DatabaseUnavailable extends Error {
  constructor(cause) {
    super(`The database is unavailable: ${cause.message || cause.code}`, { cause });
    this.name = 'DatabaseUnavailable';
  }
}

/** A fault that whoever runs the command can mend. It is printed as one line, without a stack. */
export class UsageError extends Error {}
