import { toIso } from '#rules/stamps';
import { firstScreen } from '../actions/firstScreen.js';
import { pull } from '../actions/pull.js';
import { asJson } from '../http/json.js';
import { createTurns } from '../inTurns.js';
import { firstScreenQuery, syncQuery } from '../schemas.js';

const changeJson = ({ table, id, json }) =>
  `{"table":"${table}","id":${JSON.stringify(id)},"record":${json ?? null}}`;

const withChanges = (head, changes) =>
  `${JSON.stringify(head).slice(0, -1)},"changes":[${changes.map(changeJson).join(',')}]}`;

export function syncRoutes(api, { database, catalogue, now, protocols }) {
  const inTurn = createTurns();

  api.get(
    '/sync',
    { schema: { summary: 'What has changed for you', querystring: syncQuery, gives: 'Sync' } },
    async ({ session, query }, reply) => {
      const { cursor, full, more, changes } = await pull(database, session, query.since);
      const { listedCount: catalogueSize } = await catalogue.at(session);
      const head = { cursor, full, more, now: toIso(now()), protocol: protocols.current, catalogueSize };
      return asJson(reply, withChanges(head, changes));
    },
  );

  api.get(
    '/sync/first',
    { schema: { summary: 'The top of your Home', querystring: firstScreenQuery, gives: 'FirstScreen' } },
    async ({ session: { userId }, query }, reply) => {
      const { unread, changes } = await inTurn(userId, () => firstScreen(database, userId, query.day));
      return asJson(reply, withChanges({ unread }, changes));
    },
  );
}
