import { focusManager, QueryCache, QueryClient } from '@tanstack/react-query';
import { onBackground, onForeground } from '#/utils/platform/foreground';
import { explain } from './attempt';
import { device } from './device';

/** Hooks are given this, and no provider is mounted, so that launch runs none of the library. */
export const queryClient = new QueryClient({
  queryCache: new QueryCache({ onError: explain }),
  defaultOptions: {
    // An answer goes with its screen. Whether there is a connection is judged by real requests, in sync.
    queries: { gcTime: 0, networkMode: 'always', retry: false },
  },
});

queryClient.mount();

focusManager.setEventListener((setFocused) => {
  const stops = [onForeground(() => setFocused(true)), onBackground(() => setFocused(false))];
  return () => stops.forEach((stop) => stop());
});

device.stores.sync.subscribe(({ connection }, before) => {
  if (connection !== before.connection) queryClient.refetchQueries({ type: 'active' });
});

// What one account was told is never shown to the next.
device.stores.session.subscribe((session, before) => {
  if (before.status === 'signedIn') queryClient.clear();
});
