import { AppState } from 'react-native';

export const isInForeground = () => AppState.currentState !== 'background';

export function onForeground(listener) {
  const subscription = AppState.addEventListener('change', (state) => state === 'active' && listener());
  return () => subscription.remove();
}

export function onBackground(listener) {
  const subscription = AppState.addEventListener('change', (state) => state === 'background' && listener());
  return () => subscription.remove();
}
