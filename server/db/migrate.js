import { UsageError } from '../errors.js';
import { firstTables } from './migrations/001-first-tables.js';
import { limits } from './migrations/002-limits.js';
import { plans } from './migrations/003-plans.js';
import { dayAndWeek } from './migrations/004-day-and-week.js';
import { suggestedPlans } from './migrations/005-suggested-plans.js';
import { entries } from './migrations/006-entries.js';
import { resetCodes } from './migrations/007-reset-codes.js';
import { reminderChoices } from './migrations/008-reminder-choices.js';
import { photos } from './migrations/009-photos.js';
import { cheersBlocksAndReports } from './migrations/010-cheers-blocks-reports.js';
import { followersIndex } from './migrations/011-followers-index.js';
import { photoUses } from './migrations/012-photo-uses.js';
import { itemKinds } from './migrations/013-item-kinds.js';
import { deletions } from './migrations/014-deletions.js';
import { EVERYONE, query } from './query.js';

// Each migration is a list of steps: queries, or functions of the transaction. Add new ones at the end, and
// never change one that has shipped.
const MIGRATIONS = [
  firstTables,
  limits,
  plans,
  dayAndWeek,
  suggestedPlans,
  entries,
  resetCodes,
  reminderChoices,
  photos,
  cheersBlocksAndReports,
  followersIndex,
  photoUses,
  itemKinds,
  deletions,
];

const createLog = query((db) =>
  db.schema
    .createTable('migrations')
    .ifNotExists()
    .addColumn('number', 'integer', (column) => column.primaryKey()),
);
const selectApplied = query((db) => db.selectFrom('migrations').select('number'));
const insertApplied = query((db, $) => db.insertInto('migrations').values({ number: $.number }));

/** One transaction that runs alone, so a crash leaves no half-made table and only one process migrates. */
export const migrate = (database) => database.write(EVERYONE, (tx) => applyMigrations(tx));

export async function applyMigrations(tx, last = MIGRATIONS.length) {
  await tx.run(createLog);
  const applied = (await tx.all(selectApplied)).length;
  if (applied > MIGRATIONS.length) {
    throw new UsageError('A newer version of challenge-tracker made this database. Upgrade to open it.');
  }
  for (let number = applied + 1; number <= last; number++) {
    for (const step of MIGRATIONS[number - 1]) await (typeof step === 'function' ? step(tx) : tx.run(step));
    await tx.run(insertApplied, { number });
  }
}
