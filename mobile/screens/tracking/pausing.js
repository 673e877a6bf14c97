import { fitsItsDate } from '@tracker/rules/countedPace';
import { addDays } from '@tracker/rules/days';
import { finishAfterPause, itemsLeft } from '@tracker/rules/pace';
import { weekStartOf } from '@tracker/rules/profile';
import { endPauses, isOverBy, pausesOf, pausesOn } from '@tracker/rules/rhythmPauses';
import { nameDay } from '@tracker/rules/rhythmWords';
import { inProgressIds } from '@tracker/rules/shelves';
import { confirm } from '#/components/confirm';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { useToday } from '#/stores/today';
import { offerUndo } from '#/stores/tracking/ticking';
import { newId } from '#/utils/ids';

/** Marks the pauses that were made together, so that any device can end them together and leave the rest. */
const HOLIDAY = 'holiday-';

const participationIn = (challengeId) => getRecords().participations[challengeId];

/** `lost` lists `{ challengeId, from, to }`. Asks once, about the dates that those days were taken from. */
async function offerToMoveDates(lost) {
  const today = useToday.getState();
  const moves = lost.flatMap(({ challengeId, ...days }) => {
    const participation = participationIn(challengeId);
    const finishBy = days.to && finishAfterPause(participation, days);
    const left = itemsLeft(participation, getRecords().challenges[challengeId].itemCount);
    return finishBy && left > 0 ? [{ challengeId, finishBy, before: participation.finishBy }] : [];
  });
  if (moves.length === 0) return;
  const question =
    moves.length === 1
      ? {
          title: 'Move the finish-by date?',
          message: `That gives “${getRecords().challenges[moves[0].challengeId].title}” its paused days back.`,
          action: `Move to ${nameDay(moves[0].finishBy, today)}`,
          cancelLabel: `Keep ${nameDay(moves[0].before, today)}`,
        }
      : {
          title: `Move ${moves.length} finish-by dates?`,
          message: 'That gives each challenge its paused days back.',
          action: 'Move them',
          cancelLabel: 'Keep them',
        };
  if (!(await confirm(question))) return;
  await attempt(() =>
    moves.forEach(({ challengeId, finishBy }) => actions.setPlan(challengeId, { finishBy })),
  );
}

/** A pause with a last day may end unseen, so the date is asked about as it gets one, after `onSaved`. */
export function savePause(challengeId, { id = newId(), from, to }, onSaved) {
  const hadEnd = Boolean(participationIn(challengeId).pauses[id]?.to);
  actions.setPauses(challengeId, { [id]: { from, to } });
  onSaved();
  if (!hadEnd) offerToMoveDates([{ challengeId, from, to }]);
}

export const removePause = (challengeId, { id, from, to }) =>
  attempt(() => {
    actions.setPauses(challengeId, { [id]: null });
    offerUndo('Pause removed', () => actions.setPauses(challengeId, { [id]: { from, to } }));
  });

/** Ends `pauses`, and gives the days that they took, unless the date already allows for them. */
function end(challengeId, pauses, today) {
  actions.setPauses(challengeId, endPauses(pauses, today));
  const { challenges, profile } = getRecords();
  const participation = participationIn(challengeId);
  const when = { day: today, weekStart: weekStartOf(profile.me) };
  const allowedFor =
    pauses.every(({ to }) => to) &&
    participation.finishBy &&
    fitsItsDate(challenges[challengeId], participation, when);
  return allowedFor ? [] : [{ challengeId, from: pauses.at(-1).from, to: addDays(today, -1) }];
}

/** Makes today count again, and offers to move the finish-by date. */
export const resume = (challengeId) =>
  attempt(() => {
    const today = useToday.getState();
    const pauses = pausesOn(participationIn(challengeId), today);
    return pauses.length > 0 && offerToMoveDates(end(challengeId, pauses, today));
  });

/** A participation's part in a holiday that is under way or to come. */
export const holidayPauses = (participation, today) =>
  pausesOf(participation).filter((pause) => pause.id.startsWith(HOLIDAY) && !isOverBy(pause, today));

export function pauseEverything(days, onSaved) {
  const id = `${HOLIDAY}${newId()}`;
  const challengeIds = inProgressIds(getRecords());
  for (const challengeId of challengeIds) actions.setPauses(challengeId, { [id]: days });
  onSaved();
  offerToMoveDates(challengeIds.map((challengeId) => ({ challengeId, ...days })));
}

export const resumeEverything = () =>
  attempt(() => {
    const today = useToday.getState();
    const lost = inProgressIds(getRecords()).flatMap((challengeId) => {
      const pauses = holidayPauses(participationIn(challengeId), today);
      return pauses.length > 0 ? end(challengeId, pauses, today) : [];
    });
    return offerToMoveDates(lost);
  });
