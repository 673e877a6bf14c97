import { setImmediate as nextTurn } from 'node:timers/promises';

const FULL_GROUP = 128;

/**
 * Gathers writes until the event loop brings no more, and commits them with one sync to disk.
 * A refused write leaves no trace, and none is answered before the commit.
 */
export function createGroupCommit({ exec, inTransaction, beforeCommit, session }) {
  let waiting = [];
  let running = null;
  let last = Promise.resolve();

  async function attempt({ work, resolve, reject }) {
    exec('savepoint one');
    try {
      const result = await work(session);
      exec('release one');
      return () => resolve(result);
    } catch (error) {
      // After some faults, such as a full disk, SQLite has already undone the whole group.
      if (!inTransaction()) throw error;
      exec('rollback to one; release one');
      return () => reject(error);
    }
  }

  // Savepoints copy every page that is changed, so a group gets them only once one of its writes has failed.
  async function applyAll(group) {
    const answers = [];
    try {
      for (const { work, resolve } of group) answers.push(resolve.bind(null, await work(session)));
      return answers;
    } catch (error) {
      if (group.length === 1 || !inTransaction()) throw error;
      exec('rollback; begin immediate');
      // The one that failed is not run again: it may have been long in failing.
      const failed = group[answers.length];
      return [
        ...(await applyEachApart(group.filter((write) => write !== failed))),
        () => failed.reject(error),
      ];
    }
  }

  async function applyEachApart(group) {
    const answers = [];
    for (const write of group) answers.push(await attempt(write));
    return answers;
  }

  async function commit(group) {
    try {
      exec('begin immediate');
      const answers = await applyAll(group);
      beforeCommit(group.length);
      exec('commit');
      for (const answer of answers) answer();
    } catch (error) {
      for (const { reject } of group) reject(error);
      if (inTransaction()) exec('rollback');
    } finally {
      running = null;
    }
  }

  async function gatherAndCommit(previous) {
    await previous;
    for (let seen = 0; seen < waiting.length && waiting.length < FULL_GROUP;) {
      seen = waiting.length;
      // The first turn reads what has arrived, but ends this wait before `inStep` lets those requests write.
      await nextTurn();
      await nextTurn();
    }
    const group = waiting;
    waiting = [];
    running = Promise.resolve(group).then(commit);
    await running;
  }

  return {
    write: (work) =>
      new Promise((resolve, reject) => {
        if (waiting.push({ work, resolve, reject }) === 1) last = gatherAndCommit(last);
      }),

    /** Runs `read` between groups, where it cannot see a write that may yet be undone. */
    between: function between(read) {
      return running ? running.then(() => between(read)) : read();
    },

    drained: () => last,
  };
}
