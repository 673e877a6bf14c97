import { oneAtATime } from '../../utils/oneAtATime.js';
import { notSignedIn, openAccount } from './account.js';
import { requestDeletion, wasDeleted } from './deletion.js';
import { openPreview } from './preview.js';
import { createSignOuts } from './signOuts.js';
import { change, EMPTY_TABLES } from './tables.js';

const SIGNED_OUT = { accountId: null, status: 'signedOut' };

export const NO_RECORDS = { ...EMPTY_TABLES, loaded: false };
export const NOTHING_QUEUED = { connection: 'online', waiting: 0, refused: [] };

/**
 * Who is signed in. An `expired` session keeps its account open, so that reminders ring, snoozes work and
 * the queue waits; only the token is gone.
 */
export function createSession(stores, services) {
  const { storage, send, tokenStore, previewStore, photoFolders, events } = services;
  const inTurn = oneAtATime();
  const signOuts = createSignOuts(services);
  let account = null;
  let preview = null;
  let opening = null;
  let othersToCheck = null;

  function enter(first) {
    const session = first.session ?? SIGNED_OUT;
    const { accountId, status } = session;
    if (accountId) account = openAccount({ accountId, first, stores, services, onExpired: expire });
    if (status === 'signedIn') account.connect();
    // A preview's session simply goes on.
    if (status !== stores.session.getState().status) stores.session.setState(session, true);
  }

  function showNobody(notice) {
    stores.session.setState({ ...SIGNED_OUT, ...notice }, true);
    stores.records.setState(NO_RECORDS, true);
    stores.kept.setState({}, true);
    stores.sync.setState(NOTHING_QUEUED, true);
  }

  /** The database has the last word over a preview, whose taps join its queue. */
  async function launch() {
    if (previewStore) preview ??= openPreview(await previewStore.read(), stores, services);
    const first = await storage.readFirst();
    if (!preview) return enter(first);
    const { accountId, unstored } = preview;
    const storedIds = new Set(first.writes.map(({ id }) => id));
    const writes = unstored.writes.filter(({ id }) => !storedIds.has(id));
    const keeps = Object.entries(unstored.keeps).map((each) => change('kept', ...each));
    const isSame = accountId === first.session?.accountId;
    if (!isSame) showNobody();
    enter(isSame ? { ...first, changes: [...first.changes, ...keeps], unstored: writes } : first);
    preview = null;
    await Promise.all([
      isSame ? account.ledger.store() : storage.putWrites(accountId, writes),
      keeps.length > 0 && storage.putRecords(accountId, keeps),
    ]).catch(events.storeFailed);
  }

  async function expire() {
    const expired = account;
    expired.disconnect();
    const session = { accountId: expired.id, status: 'expired' };
    stores.session.setState(session, true);
    await inTurn(async () => {
      // A sign-out or sign-in that had its turn first has the last word.
      if (account !== expired || expired.sync()) return;
      await Promise.all([storage.putSession(session), tokenStore.clear()]);
    }).catch(events.fault);
    await eraseDeleted().catch(events.fault);
  }

  const eraseAccount = (id) =>
    inTurn(async () => {
      const handOver = () => storage.switchAccount(SIGNED_OUT, { erase: id });
      if (account?.id === id) await leave(handOver, { erase: true, notice: () => ({ deleted: true }) });
      else await storage.erase(id);
      photoFolders.erase(id).catch(events.fault);
      events.accountErased(id);
    });

  /** Asks after an expired account every time, and once in a launch after those that have signed out here. */
  async function eraseDeleted() {
    othersToCheck ??= new Set([
      ...(await storage.readOtherAccounts(account?.id)),
      ...(await photoFolders.leftBehind()),
    ]);
    const expired = account && !account.sync() ? [account.id] : [];
    for (const id of new Set([...expired, ...othersToCheck])) {
      const deleted = await wasDeleted(send, id);
      if (deleted) await eraseAccount(id);
      if (deleted !== undefined) othersToCheck.delete(id);
    }
  }

  /** Disk first: once the screen shows an account as gone, no restart can bring it back. */
  async function leave(handOver, { erase = false, notice } = {}) {
    const left = account;
    await left.ledger.closeAfter(handOver, { erase });
    left.close();
    account = null;
    showNobody(notice?.(left));
    // A tap during the hand-over must be on disk before this account can be opened again.
    await Promise.all([left.ledger.store(), tokenStore.clear()]);
  }

  async function authenticate(url, credentials) {
    const data = { ...credentials, deviceKey: await storage.readDeviceKey() };
    const { token, user, deviceKey } = await send({ method: 'post', url, data });
    if (deviceKey && deviceKey !== data.deviceKey) await storage.putDeviceKey(deviceKey);
    await inTurn(async () => {
      const session = { accountId: user.id, status: 'signedIn' };
      if (account && account.id !== user.id) await leave(() => storage.switchAccount(SIGNED_OUT));
      await tokenStore.write(user.id, token);
      if (account) {
        await storage.putSession(session);
        account.connect();
        stores.session.setState(session, true);
      } else {
        await storage.switchAccount(session, { profile: user });
        enter(await storage.readFirst());
      }
    });
    account?.sync()?.now();
  }

  return {
    account: () => account,
    /** Stands in for the account until the database is open. */
    preview: () => preview,

    /** Resolves once the first screen's records are read. Safe to call again, as after a failure. */
    open() {
      opening ??= launch().catch((error) => {
        opening = null;
        throw error;
      });
      return opening;
    },

    signUp: (credentials) => authenticate('/auth/signup', credentials),
    signIn: (credentials) => authenticate('/auth/signin', credentials),

    /** Works offline. `unsent` in the session then says how many changes wait for the next sign-in. */
    signOut: () =>
      inTurn(async () => {
        if (!account) return;
        const token = await tokenStore.read(account.id);
        const notice = ({ ledger }) => ({ unsent: ledger.waitingCount() });
        await leave(() => storage.switchAccount(SIGNED_OUT), { notice });
        if (token) await signOuts.add(token);
        signOuts.sendAll().catch(events.fault);
      }),

    async deleteAccount() {
      const doomed = account;
      if (!doomed) throw notSignedIn();
      try {
        // Not `account.call`: a pull that meets the ended session first would void this call's answer.
        await requestDeletion(send, doomed.id, await tokenStore.read(doomed.id));
      } catch (error) {
        if (error.kind === 'unauthorised' && account === doomed) await expire();
        throw error;
      }
      await eraseAccount(doomed.id);
    },

    /** Does what waits for a connection but has no session to do it: see `signOuts` and `eraseDeleted`. */
    async followUp() {
      if (stores.session.getState().status === 'opening') return;
      await Promise.all([signOuts.sendAll(), eraseDeleted()]).catch(events.fault);
    },
  };
}
