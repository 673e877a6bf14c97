import { ApiError } from '../../utils/api.js';
import { createClock } from './clock.js';
import { createLedger } from './ledger.js';
import { createSync } from './sync.js';
import { withChanges } from './tables.js';

export const notSignedIn = () => new ApiError('unauthorised', { message: 'Sign in again.' });

/** Everything that belongs to one account: its ledger, its clock, its token and its sync. */
export function openAccount({ accountId, first, stores, services, onExpired }) {
  const { storage, now, send, tokenStore, events, timers, newId, today } = services;
  let token = null;
  let connection = null;

  const ledger = createLedger({
    accountId,
    first: { ...first, changes: first.changes.filter(({ table }) => table !== 'kept') },
    storage,
    stores,
    newId,
  });
  const clock = createClock(now, ledger.base().cursor.clock, ledger.liveWrites());
  const kept = first.changes.filter(({ table }) => table === 'kept');
  stores.kept.setState({ ...withChanges({ kept: {} }, kept).kept }, true);

  /** Once the session that made a call has ended, neither its token nor its answer counts. */
  async function call(config, calledOn = connection) {
    const check = () => {
      if (!calledOn || calledOn !== connection) throw notSignedIn();
    };
    check();
    const bearer = token ?? (await tokenStore.read(accountId));
    check();
    token = bearer;
    try {
      const answer = await send(config, bearer);
      check();
      return answer;
    } catch (error) {
      check();
      if (error.kind === 'unauthorised') await onExpired();
      throw error;
    }
  }

  function disconnect() {
    connection?.stop();
    connection = null;
    token = null;
  }

  return {
    id: accountId,
    ledger,
    clock,
    call: (config) => call(config),
    disconnect,
    /** Null while the session is expired. */
    sync: () => connection,

    connect() {
      disconnect();
      const setConnection = (state) => {
        if (state !== stores.sync.getState().connection) stores.sync.setState({ connection: state });
      };
      setConnection('online');
      const made = createSync({
        ledger,
        call: (config) => call(config, made),
        clock,
        setConnection,
        events,
        timers,
        newId,
        today,
      });
      connection = made;
    },

    close() {
      disconnect();
      ledger.close();
    },
  };
}
