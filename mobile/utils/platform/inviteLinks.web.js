const KEY = 'challenge-tracker.invite';

export const keptInvite = {
  read: async () => localStorage.getItem(KEY),
  write: async (code) => localStorage.setItem(KEY, code),
  clear: async () => localStorage.removeItem(KEY),
};

/** Moves `?invite=` into storage, before navigation rewrites the address. */
export function takeInviteFromAddress() {
  const code = new URLSearchParams(location.search).get('invite');
  if (!code) return;
  localStorage.setItem(KEY, code);
  history.replaceState(null, '', location.pathname);
}

/** In a browser, following a link loads the app afresh. */
export const onInviteLink = () => () => {};
