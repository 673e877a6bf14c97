import { createApi } from '../mobile/utils/api.js';

// Kept for this tab only: curators may work on shared computers.
const TOKEN_KEY = 'challenge-tracker.curator';

// Kept for good: it signs nobody in, and only stops others' guesses from locking this browser out.
const DEVICE_KEY = 'challenge-tracker.device';

const send = createApi({ baseUrl: window.location.origin });

export const sessionEnds = new EventTarget();

export const hasSession = () => sessionStorage.getItem(TOKEN_KEY) !== null;

export async function call(config) {
  try {
    return await send(config, sessionStorage.getItem(TOKEN_KEY));
  } catch (error) {
    if (error.kind === 'unauthorised') {
      sessionStorage.removeItem(TOKEN_KEY);
      sessionEnds.dispatchEvent(new Event('ended'));
    }
    throw error;
  }
}

export async function signIn(credentials) {
  const data = { ...credentials, deviceKey: localStorage.getItem(DEVICE_KEY) ?? undefined };
  const { token, deviceKey } = await send({ method: 'post', url: '/auth/signin', data });
  localStorage.setItem(DEVICE_KEY, deviceKey);
  const { curator } = await send({ url: '/me' }, token);
  if (!curator) {
    await send({ method: 'post', url: '/auth/signout' }, token);
    throw new Error('This account is not a curator. Ask whoever runs this server to add it.');
  }
  sessionStorage.setItem(TOKEN_KEY, token);
}

export async function signOut() {
  await call({ method: 'post', url: '/auth/signout' });
  sessionStorage.removeItem(TOKEN_KEY);
}
