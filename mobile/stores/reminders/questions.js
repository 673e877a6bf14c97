import { readAmount } from '@tracker/rules/amounts';
import { kindOf } from '@tracker/rules/challenge/kinds';
import { getKept, keep } from '#/stores/device';
import { regionNumbers } from '#/utils/regionNumbers';
import { KEPT } from './state';

// A question is an amount that a notification still has to ask for: `{ challengeId, itemId, day, typed }`. It is kept
// on the device until it is logged or discarded, so that what was typed outlasts the app.

export const readTyped = (typed, item) =>
  readAmount(typed, regionNumbers(), { unit: item.unit, mayBeZero: kindOf(item).mayBeZero });

export const keepQuestion = (question) =>
  keep(KEPT.questions, [...(getKept(KEPT.questions) ?? []), question]);

export function dropQuestion(question) {
  const others = getKept(KEPT.questions).filter((each) => each !== question);
  return keep(KEPT.questions, others.length > 0 ? others : null);
}
