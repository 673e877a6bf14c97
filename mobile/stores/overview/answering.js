import { takesEntries } from '@tracker/rules/challenge/kinds';
import { answerFor } from '@tracker/rules/views/unanswered';
import { actions, getRecords } from '#/stores/device';
import { whenNow } from '#/stores/today';
import { buttonOf } from '#/stores/tracking/offers';
import { feelTick } from '#/utils/platform/haptics';
import { regionNumbers } from '#/utils/regionNumbers';

export function answerOf(challengeId, day, { challenges, participations } = getRecords()) {
  return answerFor(challenges[challengeId], participations[challengeId], day, whenNow(), regionNumbers());
}

export const undoAll = (undos) => [...undos].reverse().forEach((undo) => undo());

/** Does for `day` all that needs no question. Each deed's undo joins `undos` at once, so that a failure loses none. */
export function didIt(challengeId, day, undos) {
  for (const { item, amount } of answerOf(challengeId, day).deeds) {
    undos.push(
      takesEntries(item)
        ? actions.logEntry(challengeId, item.id, { day, ...(amount !== undefined && { amount }) })
        : actions.tick(challengeId, item.id, day),
    );
  }
  feelTick();
}

/** Opens the sheet that asks for an amount, or which item it was. */
export const ask = (challengeId, day, question) => buttonOf(challengeId, question, day).onPress();
