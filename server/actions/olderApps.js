import { needsProtocol2 } from '#rules/olderApps';
import { pull } from './pull.js';

const MOST_REMEMBERED = 10_000;

/**
 * Gives a function that says whether an account holds anything that protocol 1 would misread. It follows each account
 * that it is asked about as a device does, so it reads only what has changed since.
 */
export function createMisreadCheck(database) {
  const accounts = new Map();

  return async function wouldMisread(session) {
    const known = accounts.get(session.userId);
    const misread = new Set(known?.misread);
    let page = { cursor: known?.cursor, more: true };
    while (page.more) {
      page = await pull(database, session, page.cursor);
      if (page.full) misread.clear();
      for (const { table, id, json } of page.changes) {
        if (json && needsProtocol2(table, JSON.parse(json))) misread.add(`${table}/${id}`);
        else misread.delete(`${table}/${id}`);
      }
    }
    accounts.delete(session.userId);
    if (accounts.size >= MOST_REMEMBERED) accounts.delete(accounts.keys().next().value);
    accounts.set(session.userId, { cursor: page.cursor, misread });
    return misread.size > 0;
  };
}
