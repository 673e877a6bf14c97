import { isImplied, kindNamed } from './challenge/kinds.js';
import { spansOf } from './tracking/terms.js';

// What an app that speaks protocol 1 would get wrong. It merely lacks the rest, such as `strict` and `showsDays`.

/** It tells an item's kind from its numbers. */
const isNewKind = ({ kind }) => !isImplied(kindNamed(kind));

/** It knows no other rhythms. */
const isNewRhythm = ({ rhythm }) => Boolean(rhythm) && !['weekdays', 'times'].some((name) => name in rhythm);

/** It counts an entry that is undone. */
const isNewTotal = (total) => total.undone > 0 || spansOf(total).some(({ terms }) => isNewKind(terms));

/** It judges a whole run by the latest rhythm, and calls a day due that was answered as missed. */
const isNewRun = (run) =>
  isNewRhythm(run) ||
  Boolean(run.rhythms) ||
  Object.keys(run.misses ?? {}).length > 0 ||
  Object.values(run.totals ?? {}).some(isNewTotal);

/** It takes a joint target for the member's own, and does not say that friends see their amount. */
const isJoint = ({ joint }) => Boolean(joint);

const TESTS = {
  challenges: (challenge) => isJoint(challenge) || isNewRhythm(challenge) || challenge.items.some(isNewKind),
  participations: (participation) => [participation, ...participation.runs].some(isNewRun),
};

/** `table` is the record's in `GET /sync`. */
export const needsProtocol2 = (table, record) => TESTS[table]?.(record) ?? false;
