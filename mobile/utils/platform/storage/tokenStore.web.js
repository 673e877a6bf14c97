const KEY = 'challenge-tracker.session';
const SIGNED_OUT_KEY = 'challenge-tracker.signedOut';

export const tokenStore = {
  async read(accountId) {
    const stored = JSON.parse(localStorage.getItem(KEY));
    return stored?.accountId === accountId ? stored.token : null;
  },
  write: async (accountId, token) => localStorage.setItem(KEY, JSON.stringify({ accountId, token })),
  clear: async () => localStorage.removeItem(KEY),

  readSignedOut: async () => JSON.parse(localStorage.getItem(SIGNED_OUT_KEY)) ?? [],
  writeSignedOut: async (tokens) =>
    tokens.length > 0
      ? localStorage.setItem(SIGNED_OUT_KEY, JSON.stringify(tokens))
      : localStorage.removeItem(SIGNED_OUT_KEY),
};
