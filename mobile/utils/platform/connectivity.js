import { addNetworkStateListener } from 'expo-network';

/** "Connected" only means that a network is attached, so any change is a cue to try, not a verdict. */
export function onNetworkChange(listener) {
  const subscription = addNetworkStateListener(() => listener());
  return () => subscription.remove();
}
