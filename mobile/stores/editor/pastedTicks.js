import { earlierTicks } from '@tracker/rules/plan/earlierTicks';
import { attempt } from '#/stores/attempt';
import { actions, device, getKept, getRecords, keep, useKept } from '#/stores/device';
import { memberClock, refreshToday } from '#/stores/today';

// Boxes that were pasted ticked wait on this device, as item ids by challenge, until that challenge is started.

const KEY = 'pastedTicks';

export function holdPastedTicks(challengeId, itemIds) {
  if (itemIds.length === 0) return;
  const held = getKept(KEY) ?? {};
  keep(KEY, { ...held, [challengeId]: [...(held[challengeId] ?? []), ...itemIds] });
}

export function dropPastedTicks(challengeId) {
  const { [challengeId]: dropped, ...others } = getKept(KEY) ?? {};
  if (dropped) keep(KEY, Object.keys(others).length > 0 ? others : null);
}

export const usePastedTicks = (challengeId) => useKept(KEY)?.[challengeId];

/** Repeating it is harmless, so the ids are kept until their ticks are on disk. */
function handOver() {
  for (const [challengeId, itemIds] of Object.entries(getKept(KEY) ?? {})) {
    const { challenges, participations } = getRecords();
    if (!challenges[challengeId] || !participations[challengeId]) continue;
    attempt(async () => {
      const ticks = earlierTicks(challenges[challengeId], participations[challengeId], itemIds, {
        day: refreshToday(),
        weekStart: memberClock().weekStart,
      });
      if (ticks.days.length > 0) actions.tickEarlier(challengeId, ticks);
      await device.whenStored();
      if (getKept(KEY)?.[challengeId] === itemIds) dropPastedTicks(challengeId);
    });
  }
}

/** Ticks them however the challenge starts, on another device too. Gives a function that stops it. */
export function watchPastedTicks() {
  handOver();
  // Once the change that is being announced has finished.
  return device.stores.records.subscribe(() => getKept(KEY) && queueMicrotask(handOver));
}
