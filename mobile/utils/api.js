import { PROTOCOL, PROTOCOL_HEADER } from '@tracker/rules/protocol';
import axios from 'axios';

export const REQUEST_TIMEOUT_MS = 10_000;

export const JPEG = 'image/jpeg';

const MESSAGES = {
  offline: "You're offline. Check your connection and try again.",
  trouble: 'The server is not answering properly. Try again in a moment.',
  appTooOld: 'Update the app. This version is too old for the server.',
  serverTooOld: 'The server is older than this app. Ask whoever runs it to update it.',
};

/**
 * `kind` is "offline" (no connection), "trouble" (a timeout, 429 or 5xx: worth repeating),
 * "appTooOld" or "serverTooOld" (until one is updated), "unauthorised" (401) or "refused" (for good). The message is fit to show.
 */
export class ApiError extends Error {
  constructor(kind, { code = kind, message = MESSAGES[kind], field, status } = {}) {
    super(message);
    Object.assign(this, { name: 'ApiError', kind, code, field, status });
  }

  /** Whether the server may have done what was asked all the same. */
  get unanswered() {
    return this.kind === 'offline' || (this.kind === 'trouble' && this.status !== 429);
  }
}

/** Gives `send(config, token)`, which resolves to the answer's body or throws an ApiError. */
export function createApi({ baseUrl, adapter }) {
  const client = axios.create({
    baseURL: `${baseUrl}/api`,
    timeout: REQUEST_TIMEOUT_MS,
    headers: { [PROTOCOL_HEADER]: PROTOCOL },
    // A Wi-Fi sign-in page answers 200 with HTML, which must not pass for a stored write.
    responseType: 'text',
    ...(adapter && { adapter }),
  });
  return async (config, token) => {
    let response;
    try {
      const headers = { ...config.headers, ...(token && { Authorization: `Bearer ${token}` }) };
      response = await client.request({ ...config, headers, validateStatus: null });
    } catch (error) {
      if (!axios.isAxiosError(error)) throw error;
      const timedOut = error.code === 'ECONNABORTED' || error.code === 'ETIMEDOUT';
      throw new ApiError(timedOut ? 'trouble' : 'offline', { code: error.code });
    }
    if (config.responseType !== 'arraybuffer') return readAnswer(response);
    const isPicture = response.status === 200 && response.headers['content-type'] === JPEG;
    const bytes = new Uint8Array(response.data);
    return isPicture ? bytes : readAnswer({ ...response, data: new TextDecoder().decode(bytes) });
  };
}

function readAnswer({ status, data }) {
  let body;
  try {
    body = status === 204 ? null : JSON.parse(data);
  } catch {
    throw new ApiError('trouble', { code: 'not_json', status });
  }
  if (status < 300) return body;
  const details = { ...body?.error, status };
  if (status === 401) throw new ApiError('unauthorised', details);
  if (status === 426) throw new ApiError('appTooOld', { status });
  if (details.code === 'server_too_old') throw new ApiError('serverTooOld', { status });
  // Only our own backend can refuse for good: a proxy's 404 may be gone in a minute.
  const refused = details.message && status < 500 && status !== 408 && status !== 429;
  throw new ApiError(refused ? 'refused' : 'trouble', details);
}
