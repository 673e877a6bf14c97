import { applySaveWrite } from '#rules/challenge/save';
import { saveSchema } from '#rules/schemas/challenge';
import { asRecordPage } from '../http/json.js';
import { pageByKey } from '../http/paging.js';
import { listQuery } from '../schemas.js';
import { findChallengeRow, readableChallengeRow } from '../store/challenges.js';
import { follow } from '../store/changes.js';
import { findSave, listSaves, storeSave } from '../store/saves.js';

async function writeSave(tx, { challengeId, saved }, { userId, at }) {
  const current = await findSave(tx, userId, challengeId);
  const save = applySaveWrite(current, { userId, challengeId, saved }, at);
  if (saved) await readableChallengeRow(tx, challengeId, userId);
  // Taking a heart off always works. A challenge that is deleted or hidden leaves nothing to store.
  else if (!current && !(await findChallengeRow(tx, challengeId, userId))?.readable) return save;
  if (save.saved) await follow(tx, userId, challengeId);
  await storeSave(tx, save);
  return save;
}

const recallSave = async (tx, { challengeId }, { userId, at }) =>
  (await findSave(tx, userId, challengeId)) ??
  applySaveWrite(null, { userId, challengeId, saved: false }, at);

export function saveRoutes(api, { database, write }) {
  api.get(
    '/saves',
    { schema: { summary: 'List your saved challenges', querystring: listQuery, gives: ['Save'] } },
    async ({ session, query }, reply) =>
      asRecordPage(reply, await listSaves(database, session.userId, pageByKey(query)), query, 'challengeId'),
  );

  api.put('/saves', { schema: { summary: 'Save or unsave', body: saveSchema, gives: 'Save' } }, (request) =>
    write(request, {
      apply: (tx, context) => writeSave(tx, request.body, context),
      recall: (tx, context) => recallSave(tx, request.body, context),
    }),
  );
}
