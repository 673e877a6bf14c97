import { kindOf, takesEntries } from '#rules/challenge/kinds';
import { entryIdOfMark } from '#rules/tracking/loggedTicks';
import { markIdsOf } from '#rules/tracking/ticks';
import { totalOf } from '#rules/tracking/totals';
import { challengeMoves } from './challenges.js';
import { entryMoves } from './entries.js';
import { keptFactMoves } from './keptFacts.js';
import { planMoves } from './plans.js';
import { reminderMoves } from './reminders.js';

// What a member can do with what their screen shows. Each move uses the app's actions and gives what the
// member meant by it, for the model; or gives nothing, when the screen offers no such move.

const INTERESTS = ['reading', 'sports', 'music', 'travel'];

export const MOVE_WEIGHTS = {
  tick: 26,
  undo: 6,
  skip: 4,
  log: 10,
  changeEntry: 5,
  noteEntry: 4,
  deleteEntry: 5,
  photographTick: 4,
  photographEntry: 3,
  removePhoto: 4,
  miss: 4,
  rhythm: 4,
  finish: 8,
  finishWithSkips: 1,
  keepOthersSum: 3,
  keepItemName: 6,
  note: 8,
  redate: 4,
  start: 10,
  abandon: 2,
  restart: 3,
  plan: 3,
  pause: 3,
  dismiss: 1,
  save: 6,
  interests: 2,
  create: 2,
  openEditor: 4,
  edit: 14,
  delete: 1,
  addReminder: 4,
  changeReminder: 7,
  deleteReminder: 1,
};

export const needsPhoto = (move) => move.startsWith('photograph');

/** `photoId` is a photo that has just been taken, for the moves that `needsPhoto`. */
export function movesFor({ phone, dice, time, notepad, photoId }) {
  const { actions } = phone.device;
  const records = phone.records();
  const challenges = Object.values(records.challenges);
  const own = challenges.filter(({ ownerId }) => ownerId === phone.session().accountId);
  const runs = Object.values(records.participations);
  const underWay = runs.filter(
    ({ challengeId, unavailable }) => !unavailable && records.challenges[challengeId],
  );

  const today = phone.today();
  const words = () => `Words ${dice.below(2 ** 32)}`;
  const someDay = () => `2027-02-${10 + dice.below(9)}`;
  const schedule = () => ({ weekdays: [dice.below(3), 3 + dice.below(4)], time: `1${dice.below(10)}:30` });
  const itemsOf = ({ challengeId }) => records.challenges[challengeId].items;
  const onOneOf = (list, move) => () => (list.length > 0 ? move(dice.pick(list)) : undefined);
  const meant = ({ challengeId, runs: earlier = [] }, rest) => ({
    type: 'participate',
    challengeId,
    shownRun: earlier.length,
    ...rest,
  });
  const isLeft = (run, { id }) => !run.ticks[id]?.done && !run.ticks[id]?.skipped;
  const shownTicks = ({ challengeId }, id) => markIdsOf(phone.records().participations[challengeId], id);

  const scene = {
    actions,
    records,
    dice,
    notepad,
    photoId,
    own,
    underWay,
    today,
    time,
    someDay,
    schedule,
    words,
    onOneOf,
    meant,
  };
  const { log, moves: onEntries } = entryMoves(scene);

  /** A limit is ticked by hand, but only while it is kept. */
  const isLoggedNext = (run, item) =>
    takesEntries(item) && !(kindOf(item).allowsTick?.(item, totalOf(run, item.id)) && dice.chance(70));

  function toggle(run, item) {
    if (isLoggedNext(run, item)) return log(run, item);
    const { id } = item;
    const shown = shownTicks(run, id);
    const { day: oldDay, untickedOn, skipped } = run.ticks[id] ?? {};
    if (shown.length > 0) {
      actions.untick(run.challengeId, id);
      return meant(run, { items: { [id]: { unticks: shown } } });
    }
    const undo = actions.tick(run.challengeId, id);
    const [made] = shownTicks(run, id);
    const entryId = entryIdOfMark(run, id, { id: made });
    const state = skipped && run.state === 'completed' ? run.state : undefined;
    const undone = { state, items: { [id]: { unticks: [made], skipped } } };
    notepad.undo = { actions, userId: run.userId, challengeId: run.challengeId, undo, undone };
    return meant(run, {
      items: { [id]: { ticks: made, entryId, day: (untickedOn === today && oldDay) || today } },
    });
  }

  return {
    ...onEntries,
    ...challengeMoves(scene),
    ...keptFactMoves(scene),
    ...planMoves(scene),
    ...reminderMoves(scene),

    tick: onOneOf(underWay, (run) => toggle(run, dice.pick(itemsOf(run)))),

    finish: onOneOf(
      underWay.filter(({ state }) => state === 'active'),
      (run) => {
        const left = itemsOf(run).find((item) => isLeft(run, item));
        if (left) return toggle(run, left);
        actions.complete(run.challengeId);
        return meant(run, { state: 'completed' });
      },
    ),

    // An Undo goes with the app, or the account, that offered it.
    undo: onOneOf(
      underWay.filter(({ userId, challengeId }) => {
        const { undo: offered } = notepad;
        return (
          offered?.actions === actions && offered.userId === userId && offered.challengeId === challengeId
        );
      }),
      (run) => {
        const { undo, undone } = notepad.undo;
        notepad.undo = null;
        undo();
        return meant(run, undone);
      },
    ),

    skip: onOneOf(underWay, (run) => {
      const { id } = dice.pick(itemsOf(run));
      const change = { skipped: !run.ticks[id]?.skipped, unticks: shownTicks(run, id) };
      actions[change.skipped ? 'skip' : 'unskip'](run.challengeId, id);
      return meant(run, { items: { [id]: change } });
    }),

    finishWithSkips: onOneOf(underWay, (run) => {
      const left = itemsOf(run).filter((item) => isLeft(run, item));
      actions.finishWithSkips(run.challengeId);
      const items = Object.fromEntries(left.map(({ id }) => [id, { skipped: true }]));
      return meant(run, { state: 'completed', items });
    }),

    note: onOneOf(underWay, (run) => {
      const { id } = dice.pick(itemsOf(run));
      const note = dice.chance(80) ? words() : '';
      actions.setTickDetails(run.challengeId, id, { note });
      return meant(run, { items: { [id]: { note, shownNote: run.ticks[id]?.note } } });
    }),

    redate: onOneOf(
      underWay.flatMap((run) =>
        run.doneItemIds.filter((id) => !run.totals?.[id]?.kind).map((id) => [run, id]),
      ),
      ([run, id]) => {
        const day = someDay();
        actions.setTickDetails(run.challengeId, id, { day });
        return meant(run, { items: { [id]: { redates: shownTicks(run, id), day } } });
      },
    ),

    start: onOneOf(
      challenges.filter(({ id }) => [undefined, 'abandoned'].includes(records.participations[id]?.state)),
      ({ id }) => {
        actions.start(id);
        return meant(records.participations[id] ?? { challengeId: id }, {
          state: records.participations[id] && 'active',
        });
      },
    ),

    abandon: onOneOf(underWay, (run) => {
      actions.abandon(run.challengeId);
      return meant(run, { state: 'abandoned' });
    }),

    restart: onOneOf(underWay, (run) => {
      actions.restart(run.challengeId);
      const begun = Object.keys(run.pauses).filter((id) => run.pauses[id].from <= today);
      const pauses = Object.fromEntries(begun.map((id) => [id, null]));
      return meant(run, { state: 'active', restarts: true, day: today, pauses });
    }),

    photographTick: onOneOf(underWay, (run) => {
      const { id } = dice.pick(itemsOf(run));
      actions.setTickDetails(run.challengeId, id, { photoId });
      return meant(run, { items: { [id]: { photoId } } });
    }),

    dismiss: onOneOf(
      runs.filter(({ unavailable }) => unavailable === 'removed'),
      ({ id, challengeId }) => {
        actions.dismissParticipation(challengeId);
        return { type: 'dismiss', challengeId, deletes: `/participations/${id}` };
      },
    ),

    save: onOneOf(challenges, ({ id }) => {
      const saved = !records.saves[id]?.saved;
      actions.setSaved(id, saved);
      return { type: 'save', challengeId: id, saved };
    }),

    interests() {
      const interestIds = INTERESTS.slice(dice.below(INTERESTS.length));
      actions.setProfile({ interestIds });
      return { type: 'interests', interestIds };
    },
  };
}
