import { arrangeHome } from '@tracker/rules/homeOrder';
import { haveSameInProgress } from '@tracker/rules/shelves';
import { create } from 'zustand';
import { device, getRecords } from '#/stores/device';
import { useToday } from '#/stores/today';
import { onForeground } from '#/utils/foreground';
import { outlookIn, whenNow } from './outlooks';

/** Long enough for the screen in front to draw its own change first. */
const SETTLE_MS = 200;

function arrangement() {
  const [records, when] = [getRecords(), whenNow()];
  return arrangeHome(records, (challengeId) => outlookIn(records, challengeId, when), records.lists.unread);
}

/** Home's `places` and whether they are `whole`. While Home is in front, each keeps its position and shape. */
export const useLayout = create(arrangement);

/** Those that have left Home are remembered too, so that Undo brings one back to where it was. */
let held = useLayout.getState().places;
let inFront = true;
let settling;

function show({ places, whole }) {
  const shown = useLayout.getState();
  const isSame = ({ challengeId, card }, index) =>
    challengeId === shown.places[index].challengeId && card === shown.places[index].card;
  const unchanged = whole === shown.whole && places.length === shown.places.length && places.every(isSame);
  if (!unchanged) useLayout.setState({ places, whole });
}

export function rearrange() {
  clearTimeout(settling);
  const fresh = arrangement();
  held = fresh.places;
  show(fresh);
}

/** What is new goes last, where it moves nothing. */
function keepPlaces() {
  const { places, whole } = arrangement();
  const idsOf = (list) => new Set(list.map(({ challengeId }) => challengeId));
  const [heldIds, presentIds] = [idsOf(held), idsOf(places)];
  held = [...held, ...places.filter(({ challengeId }) => !heldIds.has(challengeId))];
  show({ places: held.filter(({ challengeId }) => presentIds.has(challengeId)), whole });
}

device.stores.records.subscribe((records, before) => {
  if (records.profile.me?.id !== before.profile.me?.id) return rearrange();
  const readMore = records.lists.unread !== before.lists.unread;
  if (records.participations === before.participations && !readMore) return;
  if (inFront) {
    const keepsAll = !readMore && haveSameInProgress(records, before);
    if (!keepsAll) keepPlaces();
    return;
  }
  clearTimeout(settling);
  settling = setTimeout(rearrange, SETTLE_MS);
});

useToday.subscribe(rearrange);

/** For as long as Home is in front. Gives a function to call when it is covered. */
export function holdLayout() {
  rearrange();
  inFront = true;
  const stop = onForeground(rearrange);
  return () => {
    stop();
    inFront = false;
    settling = setTimeout(rearrange, SETTLE_MS);
  };
}
