import { toIso } from '#rules/stamps';
import { pull } from '../actions/pull.js';
import { asJson } from '../http/json.js';
import { syncQuery } from '../schemas.js';

const changeJson = ({ table, id, json }) =>
  `{"table":"${table}","id":${JSON.stringify(id)},"record":${json ?? null}}`;

export function syncRoutes(api, { database, now, protocols }) {
  api.get(
    '/sync',
    { schema: { summary: 'What has changed for you', querystring: syncQuery, gives: 'Sync' } },
    async ({ session, query }, reply) => {
      const { cursor, full, more, changes } = await pull(database, session, query.since);
      const head = JSON.stringify({ cursor, full, more, now: toIso(now()), protocol: protocols.current });
      return asJson(reply, `${head.slice(0, -1)},"changes":[${changes.map(changeJson).join(',')}]}`);
    },
  );
}
