import { isTickedByHand, kindOf, takesEntries } from '@tracker/rules/challenge/kinds';
import { ENTRY_FIELDS, runOfEntry } from '@tracker/rules/tracking/entries';
import { isAbandoned } from '@tracker/rules/tracking/states';
import { pastTermsOf } from '@tracker/rules/tracking/terms';
import { logsTicks } from '@tracker/rules/tracking/loggedTicks';
import { markIdsOf } from '@tracker/rules/tracking/ticks';
import { REACHED } from '@tracker/rules/tracking/totals';
import { actions, getRecords } from '#/stores/device';
import { pick } from '#/stores/sync/newerValues';
import { entriesOf } from '#/stores/sync/tables';
import { refreshToday } from '#/stores/today';

/** Its rhythm begins today, since the days spent on the rest of the list were not missed. */
function startLike(run, challengeId, terms) {
  const start = pick(run, ['startedAt', 'startedDay', 'startOn', 'finishBy', 'strict', 'pauses']);
  actions.importProgress(challengeId, { ...start, rhythm: null, terms });
  if (run.rhythm) actions.setPlan(challengeId, { rhythm: run.rhythm, rhythmFrom: refreshToday() });
}

function moveTick(run, oldId, toId, item) {
  const { done, day, note, photoId, skipped, skippedOn } = run.ticks[oldId];
  const byHand = done && !markIdsOf(run, oldId).includes(REACHED);
  const tick = {
    ...(byHand && isTickedByHand(kindOf(item)) && { done, day }),
    note,
    photoId,
    skipped,
    skippedOn,
  };
  actions.importProgress(toId, { ticks: { [item.id]: tick }, asItWas: true });
  if (byHand && logsTicks(item)) actions.logEntry(toId, item.id, { day, amount: item.target });
  // The day stays behind too, so that the first part keeps its streak.
  if (note || photoId)
    actions.setTickDetails(run.challengeId, oldId, { note: '', ...(photoId && { photoId: null }) });
}

/**
 * Takes the present run's ticks, notes, photos and entries from the challenge `fromId` to the new one `toId`, which
 * starts if any move. `moved` holds that one's items by the ids that they had.
 */
export function moveProgress(fromId, toId, moved) {
  const run = getRecords().participations[fromId];
  if (!run) return;
  const isCounted = (oldId) => moved.has(oldId) && takesEntries(moved.get(oldId));
  const ticked = [...moved].filter(([oldId]) => run.ticks[oldId]);
  const entries = entriesOf(getRecords(), fromId).filter(
    (entry) => isCounted(entry.itemId) && runOfEntry(run, entry) === run.runs.length,
  );
  if (ticked.length + entries.length === 0) return;

  const terms = Object.entries(pastTermsOf(run)).filter(([oldId]) => isCounted(oldId));
  startLike(run, toId, Object.fromEntries(terms.map(([oldId, held]) => [moved.get(oldId).id, held])));
  for (const [oldId, item] of ticked) moveTick(run, oldId, toId, item);
  for (const entry of entries.sort((a, b) => a.createdAt.localeCompare(b.createdAt))) {
    actions.logEntry(toId, moved.get(entry.itemId).id, { ...pick(entry, ENTRY_FIELDS), asItWas: true });
    actions.deleteEntry({ ...entry, ids: [entry.id] });
  }
  if (isAbandoned(run)) actions.importProgress(toId, pick(run, ['state', 'abandonedDay']));
}
