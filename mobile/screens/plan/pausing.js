import { dateForPauses, endPauses, isOverBy, pausesOf, pausesOn } from '@tracker/rules/plan/pauses';
import { nameDay } from '@tracker/rules/plan/planWords';
import { itemsLeft } from '@tracker/rules/tracking/progress';
import { inProgressIds } from '@tracker/rules/views/shelves';
import { confirm } from '#/components/overlays/confirm';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { pick } from '#/stores/sync/newerValues';
import { useToday, whenNow } from '#/stores/today';
import { offerUndo } from '#/stores/tracking/ticking';
import { newId } from '#/utils/ids';

/** Marks the pauses that were made together, so that any device can end them together and leave the rest. */
const HOLIDAY = 'holiday-';

const participationIn = (challengeId) => getRecords().participations[challengeId];

/** Gives, in a list, the move of the finish-by date that the `written` pauses call for. */
function changePauses(challengeId, written) {
  const participation = participationIn(challengeId);
  const move = dateForPauses(participation, written, whenNow().weekStart);
  actions.setPauses(challengeId, written);
  const left = itemsLeft(participation, getRecords().challenges[challengeId].itemCount);
  return move && left > 0 ? [{ challengeId, before: participation.finishBy, ...move }] : [];
}

function questionAbout(moves) {
  const [{ challengeId, finishBy, before }] = moves;
  const name = moves.length === 1 ? `“${getRecords().challenges[challengeId].title}”` : 'each challenge';
  const message =
    finishBy > before
      ? `That gives ${name} its paused days back.`
      : `The pause is shorter than ${name} allowed for.`;
  if (moves.length > 1) {
    return {
      title: `Move ${moves.length} finish-by dates?`,
      message,
      action: 'Move them',
      cancelLabel: 'Keep them',
    };
  }
  const [moved, kept] = [finishBy, before].map((day) => nameDay(day, useToday.getState()));
  return {
    title: 'Move the finish-by date?',
    message,
    action: `Move to ${moved}`,
    cancelLabel: `Keep ${kept}`,
  };
}

const moveDate = ({ challengeId, pauses, finishBy }) => actions.setPauses(challengeId, pauses, { finishBy });

async function offerToMoveDates(moves) {
  if (moves.length === 0 || !(await confirm(questionAbout(moves)))) return;
  await attempt(() => moves.forEach(moveDate));
}

/** A pause with a last day may end unseen, so the date is asked about as it gets one, after `onSaved`. */
export function savePause(challengeId, { id = newId(), ...days }, onSaved) {
  const moves = changePauses(challengeId, { [id]: { ...participationIn(challengeId).pauses[id], ...days } });
  onSaved();
  offerToMoveDates(moves);
}

/** The days that it gave to the finish-by date go with it. */
export const removePause = (challengeId, { id, ...pause }) =>
  attempt(() => {
    const { pauses } = participationIn(challengeId);
    const [move] = changePauses(challengeId, { [id]: null });
    if (move) moveDate(move);
    const asBefore = { ...pick(pauses, Object.keys(move?.pauses ?? {})), [id]: pause };
    offerUndo(
      move ? `Pause removed. Finish by ${nameDay(move.finishBy, useToday.getState())}` : 'Pause removed',
      () => actions.setPauses(challengeId, asBefore, move && { finishBy: move.before }),
    );
  });

function end(challengeId, findPauses) {
  const today = useToday.getState();
  const pauses = findPauses(participationIn(challengeId), today);
  return pauses.length > 0 ? changePauses(challengeId, endPauses(pauses, today)) : [];
}

/** Makes today count again, and offers to move the finish-by date. */
export const resume = (challengeId) => attempt(() => offerToMoveDates(end(challengeId, pausesOn)));

/** A participation's part in a holiday that is under way or to come. */
export const holidayPauses = (participation, today) =>
  pausesOf(participation).filter((pause) => pause.id.startsWith(HOLIDAY) && !isOverBy(pause, today));

export function pauseEverything(days, onSaved) {
  const id = `${HOLIDAY}${newId()}`;
  const moves = inProgressIds(getRecords()).flatMap((challengeId) =>
    changePauses(challengeId, { [id]: days }),
  );
  onSaved();
  offerToMoveDates(moves);
}

export const resumeEverything = () =>
  attempt(() => offerToMoveDates(inProgressIds(getRecords()).flatMap((id) => end(id, holidayPauses))));
