import * as Linking from 'expo-linking';
import * as SecureStore from 'expo-secure-store';
import { recordError } from './crashReports';

const KEY = 'invite';

/** An invite's code belongs to no account, and must outlast the app being closed during sign-up. */
export const keptInvite = {
  read: () => SecureStore.getItemAsync(KEY),
  write: (code) => SecureStore.setItemAsync(KEY, code),
  clear: () => SecureStore.deleteItemAsync(KEY),
};

/** Tells of the link that launched the app, and of later ones. Gives a function that stops it. */
export function onInviteLink(listener) {
  function follow(url) {
    const code = url?.match(/\/invite\/([\w-]+)/)?.[1];
    if (code) listener(code);
  }
  Linking.getInitialURL().then(follow, recordError);
  const subscription = Linking.addEventListener('url', ({ url }) => follow(url));
  return () => subscription.remove();
}
