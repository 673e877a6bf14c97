import { kindNamed } from '@tracker/rules/challenge/kinds';
import { LIMITS } from '@tracker/rules/limits';
import { toIso } from '@tracker/rules/stamps';
import { isSettled } from '@tracker/rules/tracking/progress';
import { ABANDONED, ACTIVE, COMPLETED, isCompleted } from '@tracker/rules/tracking/states';
import { markIdsOf } from '@tracker/rules/tracking/ticks';
import { totalOf } from '@tracker/rules/tracking/totals';

/** A mark need only differ from the few others on its item. */
const MARK_LENGTH = 8;

const unskipped = () => ({ skipped: false });

/**
 * The changes to a participation. Each says what this device showed, so that it erases nothing else.
 * Those that can be a slip of the finger give a function that undoes them.
 */
export function createTrackingActions({ dispatch, records, existing, newId, today }) {
  const shown = (challengeId) => existing('participations', challengeId);
  const tickOn = (challengeId, itemId) => records().participations[challengeId]?.ticks[itemId] ?? {};

  function participate(challengeId, fields) {
    const current = records().participations[challengeId];
    const recordId = current?.id ?? newId();
    const context = current ? { run: current.runs.length } : { run: 0, startedDay: today() };
    return dispatch(({ at }) => ({
      kind: 'participation',
      challengeId,
      recordId,
      body: { challengeId, ...context, ...(typeof fields === 'function' ? fields(at) : fields) },
    }));
  }

  const changeTick = (challengeId, itemId, tick, fields) =>
    participate(challengeId, { ticks: { [itemId]: tick }, ...fields });

  const newTick = (day) => ({ done: true, day, mark: newId().slice(0, MARK_LENGTH) });

  /** The fields that bring back a finish, should the next change reopen it. */
  function finishNow(challengeId) {
    const { state, completedAt, completedDay } = shown(challengeId);
    return isCompleted({ state }) ? { state, completedAt, completedDay } : {};
  }

  const completion = () => ({ state: COMPLETED, completedDay: today() });

  const skipOf = (challengeId, itemId) => ({
    skipped: true,
    ...(kindNamed(totalOf(shown(challengeId), itemId).kind).isDaily && { skippedOn: today() }),
  });

  /** Takes away no tick that another device has made. */
  const skips = (itemIds, fieldsOf) =>
    Object.fromEntries(itemIds.map((itemId) => [itemId, { ...fieldsOf(itemId), seen: { marks: [] } }]));

  /** Takes away the tick that is shown, and sets `fields` of it. The undo gives back its own mark. */
  function takeTick(challengeId, itemId, fields) {
    const { done, day } = tickOn(challengeId, itemId);
    const finish = finishNow(challengeId);
    const seen = { marks: markIdsOf(shown(challengeId), itemId) };
    const withhold = changeTick(challengeId, itemId, {
      done: false,
      ...(done && { untickedOn: today() }),
      ...fields,
      seen,
    });
    return () => {
      participate(challengeId, {
        ticks: done ? { [itemId]: { done, day, mark: seen.marks[0] } } : skips([itemId], unskipped),
        ...finish,
      });
      withhold();
    };
  }

  return {
    participate,
    finishNow,

    /** Starts a challenge, or takes up an abandoned one with its ticks. */
    start: (challengeId) =>
      participate(challengeId, records().participations[challengeId] ? { state: ACTIVE } : {}),

    complete: (challengeId) => participate(challengeId, completion()),

    abandon: (challengeId) => participate(challengeId, { state: ABANDONED, abandonedDay: today() }),

    /** `plan` holds the new run's dates, if they change. Pauses that have begun go with the old run. */
    restart(challengeId, plan) {
      const begun = Object.entries(shown(challengeId).pauses).filter(([, { from }]) => from <= today());
      participate(challengeId, (at) => ({
        state: ACTIVE,
        startedAt: toIso(at),
        startedDay: today(),
        doneItemIds: [],
        weekStart: records().profile.me.weekStart,
        ...(begun.length > 0 && { pauses: Object.fromEntries(begun.map(([id]) => [id, null])) }),
        ...plan,
      }));
    },

    /** `plan` holds any of `rhythm` with `rhythmFrom`, `startOn`, `finishBy`, `reward`, `strict` and `position`. */
    setPlan: (challengeId, plan) => participate(challengeId, plan),

    /** `pauses` holds `{ from, to }` by id, or null to remove one. `plan` holds what changes with them. */
    setPauses: (challengeId, pauses, plan) => participate(challengeId, { pauses, ...plan }),

    /** Says that `day` was missed, or changes its `note`. `seenNote` is the text that the member began from. */
    miss(challengeId, day, note, seenNote) {
      const before = shown(challengeId).misses?.[day];
      const write = (text, seen) =>
        participate(challengeId, {
          misses: { [day]: text === undefined ? {} : { note: text, seen: { note: seen } } },
        });
      write(note, seenNote ?? before?.note ?? '');
      return () =>
        before
          ? write(before.note, note ?? before.note)
          : participate(challengeId, { misses: { [day]: null } });
    },

    unmiss(challengeId, day) {
      const { note } = shown(challengeId).misses[day];
      participate(challengeId, { misses: { [day]: null } });
      return () => participate(challengeId, { misses: { [day]: { note, seen: { note: '' } } } });
    },

    /** Moves a tick to `day`, or sets its `note` or `photoId`. The member began from `seenNote` and `seenPhotoId`. */
    setTickDetails(challengeId, itemId, details) {
      const held = tickOn(challengeId, itemId);
      const { day, note, photoId, seenNote = held.note ?? '', seenPhotoId = held.photoId ?? null } = details;
      const seen = {
        ...(day && { marks: markIdsOf(shown(challengeId), itemId) }),
        ...(note !== undefined && { note: seenNote }),
        ...(photoId === null && { photoId: seenPhotoId }),
      };
      changeTick(challengeId, itemId, { day, note, photoId, seen });
    },

    /** Takes its photo off a tick of any `run`, even one of an item that has been removed. */
    removeTickPhoto(challengeId, { run, itemId, photoId: held }) {
      const replace = (seen, photoId) => changeTick(challengeId, itemId, { photoId, seen }, { run });
      const withhold = replace({ photoId: held }, null);
      return () => {
        replace({ photoId: null }, held);
        withhold();
      };
    },

    /** With no `day` it is today's, unless it was unticked today: then it gets its old day back. */
    tick(challengeId, itemId, day) {
      const { untickedOn, skipped, day: oldDay } = tickOn(challengeId, itemId);
      const finish = skipped && finishNow(challengeId);
      const tick = newTick(day ?? ((untickedOn === today() && oldDay) || today()));
      changeTick(challengeId, itemId, tick);
      const undone = { done: false, skipped, untickedOn, seen: { marks: [tick.mark] } };
      return () => changeTick(challengeId, itemId, undone, finish);
    },

    /** Takes what `earlierTicks` gives, in one write. The undo takes away only these ticks, and puts the start back. */
    tickEarlier(challengeId, { days, plan }) {
      const { startOn } = shown(challengeId);
      const ticks = days.map(([itemId, day]) => [itemId, newTick(day)]);
      const unticks = ticks.map(([itemId, { mark }]) => [itemId, { done: false, seen: { marks: [mark] } }]);
      participate(challengeId, { ...plan, ticks: Object.fromEntries(ticks) });
      return () =>
        participate(challengeId, { ...(plan.startOn && { startOn }), ticks: Object.fromEntries(unticks) });
    },

    /** Keeps the names of those `removed` items that the journal may have a line for. */
    keepItemNames(challengeId, removed) {
      const run = records().participations[challengeId];
      const held = run ? [run, ...run.runs].flatMap((each) => [each.ticks, each.totals, each.keptNotes]) : [];
      const ticks = removed
        .filter(({ id }) => held.some((byId) => byId?.[id]))
        .map(({ id, text, unit }) => [id, { formerItem: { text, ...(unit && { unit }) } }]);
      if (ticks.length > 0) participate(challengeId, { ticks: Object.fromEntries(ticks) });
    },

    /** At a joint total's finish, so that it stands whoever leaves later. */
    keepOthersSum(challengeId, sum) {
      const [{ id }] = existing('challenges', challengeId).items;
      changeTick(challengeId, id, { othersSum: Math.min(sum, LIMITS.amount) || null });
    },

    untick: (challengeId, itemId) => takeTick(challengeId, itemId),

    skip: (challengeId, itemId) => takeTick(challengeId, itemId, skipOf(challengeId, itemId)),

    unskip(challengeId, itemId) {
      const finish = finishNow(challengeId);
      participate(challengeId, { ticks: skips([itemId], unskipped) });
      return () => participate(challengeId, { ticks: skips([itemId], () => ({ skipped: true })), ...finish });
    },

    /** Skips whatever is left, and completes the challenge. */
    finishWithSkips(challengeId) {
      const participation = shown(challengeId);
      const itemIds = existing('challenges', challengeId).items.map(({ id }) => id);
      const left = itemIds.filter((itemId) => !isSettled(participation, itemId));
      participate(challengeId, {
        ticks: skips(left, (itemId) => skipOf(challengeId, itemId)),
        ...completion(),
      });
      return () => participate(challengeId, { ticks: skips(left, unskipped), state: ACTIVE });
    },
  };
}
