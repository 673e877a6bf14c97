import dayjs from 'dayjs';
import { stepOf } from './stepWords.js';

const NOTICE = 'Open the app to keep your later reminders coming.';

/** More lines than this are cut off by the phone anyway. */
const LISTED_CHALLENGES = 4;

function aboutOne({ challenge, participation, texts = [] }, { isLate, ...setting }) {
  const { next, figures, ...named } = stepOf(challenge, participation, setting);
  const forDay = isLate ? [`For ${dayjs(setting.day).format('dddd')}`] : [];
  return {
    title: challenge.title,
    lines: [...new Set(texts), next, [...forDay, ...figures].join(' · ')],
    challengeId: challenge.id,
    ...named,
  };
}

function aboutSeveral(subjects, setting) {
  const listed = subjects.slice(0, LISTED_CHALLENGES);
  const others = subjects.length - listed.length;
  return {
    title: `${subjects.length} challenges are due`,
    lines: [
      ...listed.map(
        ({ challenge, participation }) =>
          `${challenge.title} · ${stepOf(challenge, participation, setting).next}`,
      ),
      others > 0 && `and ${others} more`,
    ],
  };
}

/**
 * A notification's words. `subjects` holds a `{ challenge, participation, texts }` for each challenge that it is for,
 * with the member's own words. `challengeId` is set when that is just one. For `itemId`, `logs`, `usual` and the other
 * options, see stepWords.js. `isLate` says that it rings after its `day`.
 */
export function alertContent(subjects, { notice, ...setting } = {}) {
  const { lines, ...content } =
    subjects.length === 1 ? aboutOne(subjects[0], setting) : aboutSeveral(subjects, setting);
  // The notice comes first, where a collapsed notification still shows it.
  return { ...content, body: [notice && NOTICE, ...lines].filter(Boolean).join('\n') };
}
