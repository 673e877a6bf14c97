import { formatAmount } from '../amounts.js';
import { isDaily, isTickedByHand, kindOf, takesEntries } from '../challenge/kinds.js';
import { countOf, excerptOf } from '../text.js';
import { isSettled, isTicked } from '../tracking/progress.js';
import { logsTicks } from '../tracking/loggedTicks.js';
import { isActive } from '../tracking/states.js';
import { totalOf } from '../tracking/totals.js';
import { countOfDays } from '../views/measures.js';

const NAMED_AT_MOST = 3;

const quoted = ({ text }) => `“${excerptOf(text, 60)}”`;

const entriesOf = (total) => countOf(total.entries, 'entry', 'entries');

const effectOnTick = (after) =>
  logsTicks(after) ? 'Your tick becomes that day’s entry.' : 'Your tick is cleared, but its day stays done.';

/** What becomes of the owner's entries or tick when `before` turns into `after`, or null if nothing does. */
function effectOn(participation, before, after, region) {
  if (!takesEntries(before)) {
    const staysTicked = isTickedByHand(kindOf(after));
    return isTicked(participation, before.id) && !staysTicked ? effectOnTick(after) : null;
  }
  const total = totalOf(participation, before.id);
  if (total.entries === 0) return null;
  const yours = `Your ${entriesOf(total)} will`;
  if (!after || !takesEntries(after)) return `${yours} stop counting, but stay in your journal.`;
  const kind = kindOf(after);
  if (kind.isDaily && isDaily(before))
    return `${yours} stay as logged, and the days that you have done still count.`;
  if (kind.numberOn) return `${yours} stay, and count on each day that meets the new number.`;
  if (kind.keeps === 'latest') return `${yours} stay as logged, and the latest says where you are.`;
  const reading = kind.isDaily
    ? countOf(total.dayCount, 'day')
    : formatAmount(total.amount, after.unit, region);
  return `${yours} count as ${reading}.`;
}

/** A sum is quoted in the new unit anyway. Entries that are not summed need an example. */
function effectOnFigures(participation, before, after, region) {
  const { entries, last } = totalOf(participation, before.id);
  const isSummed = !after || !kindOf(after).keeps;
  if (isSummed || entries === 0 || !before.unit || !after.unit) return null;
  const [was, becomes] = [before, after].map(({ unit }) => formatAmount(last || 5, unit, region));
  return was === becomes ? null : `Nothing is converted: ${was} will read as ${becomes}.`;
}

function describeChange(before, after) {
  if (!after) return takesEntries(before) && 'is removed';
  if (kindOf(before) !== kindOf(after)) return `becomes ${kindOf(after).words.noun}`;
  return before.unit && after.unit && before.unit !== after.unit ? `is counted in ${after.unit}` : null;
}

function describeLostTicks(items) {
  const named = items.slice(0, NAMED_AT_MOST).map(quoted).join(', ');
  const others = items.length > NAMED_AT_MOST ? ` and ${items.length - NAMED_AT_MOST} more` : '';
  return `You have ticked ${named}${others}. Your progress is counted again, but past days, notes and photos stay.`;
}

/** A task added part-way takes the others' number of days, and has all of them still to do. */
function describeLongerRun(seen, items, participation) {
  const known = new Set(seen.items.map(({ id }) => id));
  const daily = items.filter(isDaily);
  const kept = daily.filter(({ id }) => known.has(id));
  const late = daily.filter(({ id, days }) => !known.has(id) && kept.some((item) => item.days === days));
  if (late.length === 0 || !isActive(participation) || kept.every(({ id }) => isSettled(participation, id)))
    return null;
  const [before, after] = [kept, daily].map((each) => countOfDays(each, participation));
  if (after.goal <= before.goal) return null;
  const [subject, it] =
    late.length === 1 ? [`${quoted(late[0])} starts`, 'it'] : [`${late.length} new tasks start`, 'each'];
  const left = countOf(before.goal - before.count, 'day');
  return `${subject} from 0, so your ${before.goal} days become ${after.goal}. To keep them at ${before.goal}, cancel and give ${it} ${left} of its own.`;
}

/** A dated list gives each item the day of its place. */
function describeMovedDays(seen, edited, participation) {
  const gap = seen.dated && isActive(participation) ? seen.items.findIndex(({ id }) => !edited.has(id)) : -1;
  if (gap < 0) return null;
  const places = [...edited.keys()];
  const moves = ({ id }, index) => index > gap && edited.has(id) && places[index] !== id;
  const first = seen.items.find(moves);
  return first && `From ${quoted(first)} on, items move to other days.`;
}

/**
 * The question to ask before the items of `seen` become `items`, or null if no progress is at stake. A split
 * has `moved` some of them into other challenges.
 */
export function warningAboutEdit(seen, items, participation = { ticks: {} }, region, moved = 0) {
  const edited = new Map(items.map((item) => [item.id, item]));
  const shared = seen.visibility === 'friends';
  const lostTicks = seen.items.filter(
    (item) => !edited.has(item.id) && !takesEntries(item) && isTicked(participation, item.id),
  );
  const changes = seen.items.flatMap((before) => {
    const after = edited.get(before.id);
    const change = describeChange(before, after);
    const effect = change && effectOn(participation, before, after, region);
    if (!effect && !(change && shared)) return [];
    const figures = effectOnFigures(participation, before, after, region);
    return [`${quoted(before)} ${change}.`, effect, figures].filter(Boolean).join(' ');
  });

  const toRun = [
    describeLongerRun(seen, items, participation),
    describeMovedDays(seen, edited, participation),
  ];
  changes.unshift(...toRun.filter(Boolean));
  if (shared && moved > 0)
    changes.unshift(`Friends who are doing it lose ${countOf(moved, 'item')} to the other parts.`);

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
    'Past days and streaks stay as they are.',
    shared && 'The progress of friends who are doing it will be counted again.',
  ];
  return {
    title: 'Change what counts?',
    message: paragraphs.filter(Boolean).join('\n\n'),
    action: 'Change and save',
  };
}
