// Like the cache and the queue: `held` photos are on the server too, and go at a sign-out. An `unsent` one has a
// second copy until the server has it, which waits for its account's return. A session that ends by itself may mean
// a restored server, so the account is then marked `doubted`, and what it holds stays until the server has been asked.
import { oneAtATime } from '../../utils/oneAtATime.js';

const KINDS = ['held', 'unsent', 'doubted'];

/** The folders of each account's photos. `photoFiles` is the platform's `{ folder(name), names() }`. */
export function createPhotoFolders(photoFiles, session) {
  const inTurn = oneAtATime();
  const folderOf = (kind) => (accountId) => photoFiles.folder(`${kind}-${accountId}`);
  const [held, unsent, doubted] = KINDS.map(folderOf);
  const hasAny = async (folder) => (await folder.ids()).length > 0;

  async function otherAccountIds() {
    const ids = new Set((await photoFiles.names()).map((name) => name.slice(name.indexOf('-') + 1)));
    return [...ids].filter((id) => id !== session.getState().accountId);
  }

  return {
    held,
    unsent,

    doubt: (accountId) =>
      inTurn(async () => {
        if (await hasAny(held(accountId))) await doubted(accountId).write('mark', new Uint8Array(1));
      }),

    /** Once all that the server lacked during `checkedIn`, a session, is among the unsent. */
    trust: (checkedIn) =>
      inTurn(() => checkedIn === session.getState() && doubted(checkedIn.accountId).removeAll()),

    clearOtherAccounts: () =>
      inTurn(async () => {
        for (const id of await otherAccountIds())
          if (!(await hasAny(doubted(id)))) await held(id).removeAll();
      }),

    /** The ids of the accounts that have signed out here and left photos. */
    async leftBehind() {
      const ids = [];
      for (const id of await otherAccountIds())
        if ((await hasAny(unsent(id))) || (await hasAny(doubted(id)))) ids.push(id);
      return ids;
    },

    erase: (accountId) =>
      inTurn(async () => {
        for (const kind of KINDS) await folderOf(kind)(accountId).removeAll();
      }),
  };
}
