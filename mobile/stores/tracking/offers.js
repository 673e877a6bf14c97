import { asksAmount, takesEntries } from '@tracker/rules/challenge/kinds';
import { canTick } from '@tracker/rules/tracking/states';
import { offersOfChallenge, offersOfItem } from '@tracker/rules/views/offers';
import { attempt } from '#/stores/attempt';
import { outlookOf } from '#/stores/home/outlooks';
import { refreshToday } from '#/stores/today';
import { regionNumbers } from '#/utils/regionNumbers';
import { advance, logWithUndo, openLog } from './logging';
import { openPick } from './noting';
import { tickWithUndo } from './ticking';

const DOINGS = {
  tick: (challengeId, { item }, day) =>
    (takesEntries(item) && !asksAmount(item) ? advance : tickWithUndo)(challengeId, item, day),
  log: (challengeId, { item, amount }, day) =>
    attempt(() => logWithUndo(challengeId, item, { amount, day: day ?? refreshToday() })),
  ask: (challengeId, { item }, day) => openLog(challengeId, item, day),
  pick: (challengeId, offer, day) => openPick(challengeId, day),
};

/** One of rules/views/offers.js with its `onPress`, which acts for `day` or else today. */
export const buttonOf = (challengeId, offer, day) => ({
  ...offer,
  onPress: () => DOINGS[offer.does](challengeId, offer, day),
});

/**
 * Today's buttons for a challenge, or for one `item` of it, the main one first: each `{ label, name, icon, onPress }`
 * and what rules/views/offers.js adds. One that `isExtra` is not asked for, so it is drawn quietly.
 */
export function offersFor(challenge, participation, when, item) {
  if (!canTick(participation)) return [];
  const region = regionNumbers();
  const offers = item
    ? offersOfItem(challenge, participation, item, when, region)
    : offersOfChallenge(challenge, participation, when, outlookOf(participation, challenge, when), region);
  return offers.map((offer) => buttonOf(challenge.id, offer));
}

/** Just what a Button takes. */
export const buttonProps = ({ label, name, icon, onPress }) => ({ label, name, icon, onPress });
