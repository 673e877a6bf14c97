/**
 * The `PushGateway` interface, which a push vendor's adapter would implement. Reminders never depend on it.
 *
 * - `register()` resolves to this device's push token, or to null.
 * - `onReceive(handler)` calls `handler` with each remote push, and gives a function that stops it.
 *
 * This local version has no token and receives nothing.
 */
export const pushGateway = {
  register: async () => null,
  onReceive: () => () => {},
};
