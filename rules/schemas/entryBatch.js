import * as v from 'valibot';
import { ENTRY_FIELDS } from '../tracking/entries.js';
import { BATCH_SIZE } from '../tracking/entryBatch.js';
import { entrySchema } from './entry.js';
import { list, object, uuid, writeBody } from './fields.js';

const { challengeId, ...fields } = entrySchema.pipe.at(-1).entries;

/** What an entry is, apart from its id and its challenge. */
export const wholeEntryEntries = Object.fromEntries(
  ['itemId', 'run', 'earlier', ...ENTRY_FIELDS].map((name) => [name, fields[name]]),
);

const hasOwnIds = (entries) => new Set(entries.map(({ id }) => id)).size === entries.length;

export const entryBatchSchema = writeBody({
  challengeId,
  entries: v.optional(
    v.pipe(
      list('entries', object({ id: uuid('An entry id'), ...wholeEntryEntries }), { max: BATCH_SIZE }),
      v.check(hasOwnIds, 'Two entries have the same id.'),
    ),
  ),
  removedIds: v.optional(list('removedIds', uuid('An entry id'), { max: BATCH_SIZE })),
});
