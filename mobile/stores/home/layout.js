import { arrangeHome } from '@tracker/rules/views/homeOrder';
import { lostIds, staysOnItsList } from '@tracker/rules/views/shelves';
import { create } from 'zustand';
import { device, getRecords } from '#/stores/device';
import { changedIds } from '#/stores/sync/tables';
import { useToday, whenNow } from '#/stores/today';
import { onForeground } from '#/utils/platform/foreground';
import { outlookIn, summaryOf } from './outlooks';

/** Long enough for the screen in front to draw its own change first. */
const SETTLE_MS = 200;

function arrangement() {
  const [records, when] = [getRecords(), whenNow()];
  const outlookOf = (challengeId) => outlookIn(records, challengeId, when);
  return { ...arrangeHome(records, outlookOf, records.lists.unread), lost: lostIds(records) };
}

/**
 * Home's `places`, whether they are `whole`, and the ids of challenges that are `lost`. While Home is in front,
 * each place keeps its position and shape.
 */
export const useLayout = create(arrangement);

function summary() {
  const { places, whole } = useLayout.getState();
  return whole ? summaryOf(getRecords(), places, whenNow()) : {};
}

/** What `summariseDay` gives. It is empty until every challenge is read. */
export const useSummary = create(summary);

const summarise = () => useSummary.setState(summary(), true);

/** Those that have left Home are remembered too, so that Undo brings one back to where it was. */
let held = useLayout.getState().places;
let inFront = true;
let settling;

function show(layout) {
  if (JSON.stringify(layout) !== JSON.stringify(useLayout.getState())) useLayout.setState(layout);
  summarise();
}

export function rearrange() {
  clearTimeout(settling);
  const fresh = arrangement();
  held = fresh.places;
  show(fresh);
}

function rearrangeSoon() {
  clearTimeout(settling);
  settling = setTimeout(rearrange, SETTLE_MS);
}

/** What is new goes last, where it moves nothing. */
function keepPlaces() {
  const fresh = arrangement();
  const idsOf = (list) => new Set(list.map(({ challengeId }) => challengeId));
  const [heldIds, presentIds] = [idsOf(held), idsOf(fresh.places)];
  held = [...held, ...fresh.places.filter(({ challengeId }) => !heldIds.has(challengeId))];
  show({ ...fresh, places: held.filter(({ challengeId }) => presentIds.has(challengeId)) });
}

const keepsLists = ({ participations: before }, { participations: after }) =>
  changedIds(before, after).every((id) => staysOnItsList(before[id], after[id]));

device.stores.records.subscribe((records, before) => {
  if (records.profile.me?.id !== before.profile.me?.id) rearrange();
  else if (!inFront) rearrangeSoon();
  else if (records.lists.unread === before.lists.unread && keepsLists(before, records)) summarise();
  else keepPlaces();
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
    rearrangeSoon();
  };
}
