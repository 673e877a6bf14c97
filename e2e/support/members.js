import { randomUUID } from 'node:crypto';
import axios from 'axios';

export const PASSWORD = 'a long test password';

/** Signs up through the API, and gives the member with shortcuts for setting a scene. */
export async function createMember(url, role = 'member', interestIds = ['reading']) {
  const username = `${role}_${randomUUID().slice(0, 6)}`;
  const email = `${username}@example.org`;
  let token = null;

  // Not `fetch`: under Jest, Expo replaces that with its native one.
  async function api(method, path, body, responseType) {
    const { status, data } = await axios(`${url}/api${path}`, {
      method,
      data: body,
      responseType,
      headers: token ? { authorization: `Bearer ${token}` } : {},
      adapter: 'http',
      proxy: false,
      validateStatus: null,
    });
    if (status >= 300) throw new Error(`${method} ${path} gave ${status}: ${JSON.stringify(data)}`);
    return data;
  }

  const signedUp = await api('POST', '/auth/signup', { email, password: PASSWORD, username });
  token = signedUp.token;
  await api('PUT', '/me', { interestIds });

  const participate = (challenge, fields) =>
    api('PUT', `/participations/${randomUUID()}`, { challengeId: challenge.id, ...fields });

  return {
    id: signedUp.user.id,
    username,
    email,
    password: PASSWORD,
    api,
    participate,
    photo: (id) => api('GET', `/photos/${id}`, undefined, 'arraybuffer'),
    putPhoto: (id, bytes) => api('PUT', `/photos/${id}`, bytes),

    /** `items` is a list of texts or of items, or how many to make: "Step 1", "Step 2" and so on. */
    makeChallenge({ title, items, categoryId = interestIds[0], ...rest }) {
      const texts = Array.isArray(items)
        ? items
        : Array.from({ length: items }, (_, index) => `Step ${index + 1}`);
      const withIds = texts.map((each) => ({ id: randomUUID(), ...(each.text ? each : { text: each }) }));
      return api('POST', '/challenges', { id: randomUUID(), title, categoryId, items: withIds, ...rest });
    },

    /** Starts a challenge with its first items ticked, one for each of `days`. */
    start: (challenge, days = []) =>
      participate(challenge, {
        ticks: Object.fromEntries(days.map((day, index) => [challenge.items[index].id, { done: true, day }])),
      }),

    /** Logs an entry of the item at `index`. */
    log: (challenge, index, fields) =>
      api('PUT', `/entries/${randomUUID()}`, {
        challengeId: challenge.id,
        itemId: challenge.items[index].id,
        ...fields,
      }),

    async befriend(other) {
      const request = await api('POST', '/friendships', { username: other.username });
      return other.api('PUT', `/friendships/${request.id}`, { state: 'accepted' });
    },
  };
}
