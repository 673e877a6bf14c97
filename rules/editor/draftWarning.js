import { formatAmount } from '../amounts.js';
import { isDaily, kindOf, takesEntries } from '../challenge/kinds.js';
import { countOf, excerptOf } from '../text.js';
import { isTicked } from '../tracking/progress.js';
import { totalOf } from '../tracking/totals.js';

const NAMED_AT_MOST = 3;

const quoted = ({ text }) => `“${excerptOf(text, 60)}”`;

const entriesOf = (total) => countOf(total.entries, 'entry', 'entries');

/** What becomes of the owner's entries or tick when `before` turns into `after`, or null if nothing does. */
function effectOn(participation, before, after, region) {
  if (!takesEntries(before)) return isTicked(participation, before.id) ? 'Your tick will be cleared.' : null;
  const total = totalOf(participation, before.id);
  if (total.entries === 0) return null;
  if (!after || !takesEntries(after))
    return `Your ${entriesOf(total)} will stop counting, but stay in your export.`;
  const { count, unit } = kindOf(after).count(after, total);
  const reading = isDaily(after) ? countOf(count, 'day') : formatAmount(count, unit, region);
  return `Your ${entriesOf(total)} will count as ${reading}.`;
}

function describeChange(before, after) {
  if (!after) return takesEntries(before) && 'is removed';
  if (kindOf(before) !== kindOf(after)) return `becomes ${kindOf(after).words.noun}`;
  return before.unit && after.unit && before.unit !== after.unit ? `is counted in ${after.unit}` : null;
}

function describeLostTicks(items) {
  const named = items.slice(0, NAMED_AT_MOST).map(quoted).join(', ');
  const others = items.length > NAMED_AT_MOST ? ` and ${items.length - NAMED_AT_MOST} more` : '';
  return `You have ticked ${named}${others}. A tick goes with its item, and your progress is counted again.`;
}

/** The question to ask before the items of `seen` become `items`, or null if no progress is at stake. */
export function warningAboutEdit(seen, items, participation = { ticks: {} }, region) {
  const edited = new Map(items.map((item) => [item.id, item]));
  const shared = seen.visibility === 'friends';
  const lostTicks = seen.items.filter(
    (item) => !edited.has(item.id) && !takesEntries(item) && isTicked(participation, item.id),
  );
  const changes = seen.items.flatMap((before) => {
    const after = edited.get(before.id);
    const change = describeChange(before, after);
    const effect = change && effectOn(participation, before, after, region);
    return effect || (change && shared) ? `${quoted(before)} ${change}. ${effect ?? ''}`.trim() : [];
  });

  if (changes.length === 0) {
    if (lostTicks.length === 0) return null;
    return {
      title: `Remove ${countOf(lostTicks.length, 'ticked item')}?`,
      message: describeLostTicks(lostTicks),
      action: 'Remove and save',
    };
  }
  const paragraphs = [
    ...changes.slice(0, NAMED_AT_MOST),
    changes.length > NAMED_AT_MOST && `And ${countOf(changes.length - NAMED_AT_MOST, 'more item')}.`,
    lostTicks.length > 0 && describeLostTicks(lostTicks),
    shared && 'The progress of friends who are doing it will be counted again.',
  ];
  return {
    title: 'Change what counts?',
    message: paragraphs.filter(Boolean).join('\n\n'),
    action: 'Change and save',
  };
}
