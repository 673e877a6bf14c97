import * as SecureStore from 'expo-secure-store';

const KEY = 'session';
const SIGNED_OUT_KEY = 'signedOut';

// The default would be unreadable while an iPhone is locked, which is when reminders are answered.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

/** The token is stored with its account, since iOS can keep it through an uninstall. */
export const tokenStore = {
  async read(accountId) {
    const stored = JSON.parse(await SecureStore.getItemAsync(KEY, OPTIONS));
    return stored?.accountId === accountId ? stored.token : null;
  },
  write: (accountId, token) => SecureStore.setItemAsync(KEY, JSON.stringify({ accountId, token }), OPTIONS),
  clear: () => SecureStore.deleteItemAsync(KEY, OPTIONS),

  /** The tokens of sign-outs that the server has not heard of yet. */
  readSignedOut: async () => JSON.parse(await SecureStore.getItemAsync(SIGNED_OUT_KEY, OPTIONS)) ?? [],
  writeSignedOut: (tokens) =>
    tokens.length > 0
      ? SecureStore.setItemAsync(SIGNED_OUT_KEY, JSON.stringify(tokens), OPTIONS)
      : SecureStore.deleteItemAsync(SIGNED_OUT_KEY, OPTIONS),
};
