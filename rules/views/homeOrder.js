import { addDays } from '../days.js';
import { standingOn } from '../plan/standing.js';
import { doneDays } from '../tracking/doneDays.js';
import { itemsLeft, skippedCount } from '../tracking/progress.js';
import { isActive, isCompleted } from '../tracking/states.js';
import { inProgressIds, isOnHome, rankOf } from './shelves.js';

// Home gives a card to each challenge that asks for something today, and then a row to each of the others.

/** Up to this many plain checklists keep their cards, if nothing has a rhythm to make room for. */
const FEW = 3;

/** From this many that ask for something, cards are compact. */
const CROWD = 3;

/**
 * What `standingOn` gives, and whether it is `ready` to be completed, `due` and `invitesTick`. It `mayFinish`
 * short once its date has passed, or its last day is answered.
 * `when` is `{ day, weekStart }`.
 */
export function outlookOn(participation, { itemCount }, when) {
  const { rhythm, finishBy } = participation;
  const standing = standingOn(participation, when);
  const { status, pause } = standing;
  const ready = itemsLeft(participation, itemCount) === 0 || Boolean(participation.together?.isReached);
  return {
    ...standing,
    ready,
    brokenOn: ready || pause || standing.dormantFrom ? null : standing.brokenOn,
    due: status === 'due' && !ready && !standing.dormantFrom,
    mayFinish:
      !pause &&
      (finishBy < when.day || (finishBy === when.day && ['done', 'missed', 'rest'].includes(status))),
    invitesTick: rhythm ? status === 'due' : !pause && status !== 'upcoming' && status !== 'missed',
  };
}

export const needsCard = ({ due, ready, mayFinish, brokenOn }) =>
  due || ready || mayFinish || Boolean(brokenOn);

const mayBeReady = (participation) => participation.progress === 100 || skippedCount(participation) > 0;

/**
 * No day before this one needs a card, whatever the week and whenever it is asked. Null is never. With it,
 * launch finds the cards among any number of challenges without reading them.
 */
export function firstCardDay(participation) {
  const { rhythm, startOn, finishBy, strict } = participation;
  if (!isActive(participation)) return null;
  if (strict || mayBeReady(participation)) return '';
  const lastDone = rhythm && doneDays(participation).at(-1);
  const next = lastDone ? addDays(lastDone, 1) : '';
  const days = [rhythm ? (startOn > next ? startOn : next) : null, finishBy];
  return days.filter((day) => day !== null).sort()[0] ?? null;
}

/** More cards than fit on any first screen. */
export const FIRST_CARDS = 10;

/** All that `firstOnHome` needs of a participation. Null for one that is not on Home. */
export const placeOnHome = (each) =>
  isOnHome(each) ? { challengeId: each.challengeId, rank: rankOf(each), cardDay: firstCardDay(each) } : null;

/** The same for one day alone, and so exact: one that is dormant, paused or resting takes no card's place. */
export function placeOnDay(each, when) {
  const place = placeOnHome(each);
  if (!place || place.cardDay === null || place.cardDay > when.day || mayBeReady(each)) return place;
  return needsCard(outlookOn(each, { itemCount: Infinity }, when)) ? place : { ...place, cardDay: null };
}

/** Of `places`, those that could be `first` on `day`, or else on any day, and the `unread` for `arrangeHome`. */
export function firstOnHome(places, day) {
  const all = [...places].sort((a, b) => a.rank - b.rank);
  const lists = [all.filter(({ cardDay }) => cardDay !== null && (!day || cardDay <= day)), all];
  const [card, any] = lists.map((list) => list[FIRST_CARDS]?.rank ?? null);
  return { first: [...new Set(lists.flatMap((list) => list.slice(0, FIRST_CARDS)))], unread: { card, any } };
}

const ALL_READ = { card: null, any: null };

/**
 * Home's places in order, each `{ challengeId, card, compact }`, and whether that is the `whole` of them. `outlookOf`
 * gives null for a challenge that has none. While launch is still reading, `unread` holds the first ranks
 * that it left out, of those that may need a `card` and of `any`, and only the places that are sure are given.
 */
export function arrangeHome(records, outlookOf, unread = ALL_READ) {
  const ids = inProgressIds(records);
  const whole = unread.any === null;
  const fewAndPlain = whole && ids.length <= FEW && ids.every((id) => !records.participations[id].rhythm);
  const outlooks = ids.map((id) => outlookOf(id));
  const crowded = outlooks.filter((outlook) => outlook && needsCard(outlook)).length >= CROWD;
  const places = ids.map((challengeId, index) => {
    const outlook = outlooks[index];
    const card = Boolean(outlook) && (needsCard(outlook) || (fewAndPlain && outlook.invitesTick));
    return { challengeId, card, compact: card && crowded };
  });
  const before = (rank) => (place) =>
    rank === null || rankOf(records.participations[place.challengeId]) < rank;
  const cards = places.filter(({ card }) => card).filter(before(unread.card));
  const rows = unread.card === null ? places.filter(({ card }) => !card).filter(before(unread.any)) : [];
  return { places: [...cards, ...rows], whole };
}

/** Whether a plan was both done and completed on `day`, and so has left Home. */
const wasFinishedOn = (participation, day) =>
  isCompleted(participation) &&
  participation.completedDay === day &&
  Boolean(participation.rhythm) &&
  doneDays(participation).includes(day);

/**
 * The line at the top of Home, as `{ words, done }`. `entries` holds each `{ participation, outlook }` that is on
 * Home, and `participations` holds every one, by id.
 */
export function summariseDay(entries, participations, day) {
  const left = entries.filter(({ outlook }) => outlook.due).length;
  if (left > 0) return { words: `${left} left today` };
  const planned = entries.filter(({ participation }) => participation.rhythm);
  const hasOne = (status) => planned.some(({ outlook }) => outlook.status === status);
  if (hasOne('missed')) return { words: 'Nothing left today' };
  if (hasOne('done') || Object.values(participations).some((each) => wasFinishedOn(each, day)))
    return { words: 'All done for today', done: true };
  if (entries.length > 0 && entries.every(({ outlook }) => outlook.pause)) return { words: 'Taking a break' };
  return { words: planned.length > 0 ? 'Nothing due today' : 'At your own pace' };
}
