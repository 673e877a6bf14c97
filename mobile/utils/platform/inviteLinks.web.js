const KEY = 'challenge-tracker.invite';

export const keptInvite = {
  read: async () => localStorage.getItem(KEY),
  write: async (code) => localStorage.setItem(KEY, code),
  clear: async () => localStorage.removeItem(KEY),
};

/** Stores the code of `?invite=`, or of the Invite screen's own address, before navigation rewrites that. */
export function takeInviteFromAddress() {
  const code =
    new URLSearchParams(location.search).get('invite') ?? /^\/join\/(\w+)/.exec(location.pathname)?.[1];
  if (!code) return;
  localStorage.setItem(KEY, code);
  history.replaceState(null, '', location.pathname);
}

/** In a browser, following a link loads the app afresh. */
export const onInviteLink = () => () => {};
