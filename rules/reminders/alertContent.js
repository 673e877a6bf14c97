import { BRITISH } from '../amounts.js';
import { goesByTitle } from '../challenge/items.js';
import { asksAmount, isDaily } from '../challenge/kinds.js';
import { nextItem } from '../plan/nextItem.js';
import { isSettled } from '../tracking/progress.js';
import { isActive } from '../tracking/states.js';
import { describeItemCount } from '../views/measures.js';

const NOTICE = 'Open the app to keep your later reminders coming.';

/** More lines than this are cut off by the phone anyway. */
const LISTED_CHALLENGES = 4;

/** A notification may ring on a later day too, so once `day` has all its daily items it names the first again. */
function itemToName(challenge, participation, day) {
  const next = nextItem(challenge, participation, day);
  if (!participation || (next && isDaily(next))) return next;
  return challenge.items.find((item) => isDaily(item) && !isSettled(participation, item.id)) ?? next;
}

/** What there is to do next in a challenge, started or not. */
export function nextStepWords(challenge, participation, { day, region = BRITISH } = {}) {
  const item = itemToName(challenge, participation, day);
  if (goesByTitle(item, challenge)) return `${describeItemCount(item, participation, region)} so far`;
  if (item && asksAmount(item)) return `${item.text}: ${describeItemCount(item, participation, region)}`;
  if (item) return `${participation ? 'Next' : 'Start with'}: ${item.text}`;
  return isActive(participation) ? 'Every item is ticked. Mark it complete.' : 'Every item is ticked.';
}

function aboutOne({ challenge, participation }, setting) {
  const tickable = !participation || isActive(participation);
  const item = tickable ? itemToName(challenge, participation, setting.day) : null;
  return {
    title: challenge.title,
    lines: [nextStepWords(challenge, participation, setting)],
    challengeId: challenge.id,
    itemId: item?.id,
    ...(item && asksAmount(item) && { logs: true }),
  };
}

function aboutSeveral(subjects, setting) {
  const listed = subjects.slice(0, LISTED_CHALLENGES).map((subject) => aboutOne(subject, setting));
  const others = subjects.length - listed.length;
  return {
    title: `${subjects.length} challenges are due`,
    lines: [
      ...listed.map(({ title, lines }) => `${title} · ${lines[0]}`),
      others > 0 && `and ${others} more`,
    ],
  };
}

/**
 * A notification's words. `subjects` holds a `{ challenge, participation }` for each challenge that it is
 * for. `challengeId` is set when that is just one, and `itemId` when it names an item that can be ticked.
 * With `logs` that item is an amount, which has to be asked for. The options also give today's `day` and the `region`.
 */
export function alertContent(subjects, { notice, ...setting } = {}) {
  const { lines, ...content } =
    subjects.length === 1 ? aboutOne(subjects[0], setting) : aboutSeveral(subjects, setting);
  // The notice comes first, where a collapsed notification still shows it.
  return { ...content, body: [notice && NOTICE, ...lines].filter(Boolean).join('\n') };
}
