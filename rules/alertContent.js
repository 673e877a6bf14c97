import { nextItem } from './progress.js';
import { isActive } from './states.js';

const NOTICE = 'Open the app to keep your later reminders coming.';

/** More lines than this are cut off by the phone anyway. */
const LISTED_CHALLENGES = 4;

/** What there is to do next in a challenge, started or not. */
export function nextStepWords(challenge, participation) {
  const item = nextItem(challenge, participation);
  if (item) return `${participation ? 'Next' : 'Start with'}: ${item.text}`;
  return isActive(participation) ? 'Every item is ticked. Mark it complete.' : 'Every item is ticked.';
}

function aboutOne({ challenge, participation }) {
  const tickable = !participation || isActive(participation);
  return {
    title: challenge.title,
    lines: [nextStepWords(challenge, participation)],
    challengeId: challenge.id,
    itemId: tickable ? nextItem(challenge, participation)?.id : undefined,
  };
}

function aboutSeveral(subjects) {
  const listed = subjects.slice(0, LISTED_CHALLENGES).map(aboutOne);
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
 */
export function alertContent(subjects, { notice } = {}) {
  const { lines, ...content } = subjects.length === 1 ? aboutOne(subjects[0]) : aboutSeveral(subjects);
  // The notice comes first, where a collapsed notification still shows it.
  return { ...content, body: [notice && NOTICE, ...lines].filter(Boolean).join('\n') };
}
