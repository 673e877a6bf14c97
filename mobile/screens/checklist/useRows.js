import { takesEntries } from '@tracker/rules/challenge/kinds';
import { searchTermsOf, searchTextOf } from '@tracker/rules/challenge/searchText';
import { sectionsOf } from '@tracker/rules/challenge/sections';
import { datesOfItems } from '@tracker/rules/plan/nextItem';
import { isSettled, isSettledOn } from '@tracker/rules/tracking/progress';
import { useCallback, useMemo, useState } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useContentWidth } from '#/hooks/useContentWidth';
import { rowHeight } from '#/screens/logging/ChecklistRow';
import { getRecords, useRecords } from '#/stores/device';
import { useToday, useWhen } from '#/stores/today';
import { useTextScale } from '#/styles/fonts';
import { useLargeText } from '#/styles/type';
import { headingHeight } from './SectionHeading';

const idsWithNotes = ({ ticks = {} } = {}) => Object.keys(ticks).filter((id) => ticks[id].note);

/** A section that gains an item gets a new `key`, and so unfolds to show it. */
const keyedSections = (items = []) =>
  sectionsOf(items).map((section, index) => ({
    ...section,
    name: section.name ?? (index > 0 ? 'Other items' : null),
    key: `${section.items[0].id}/${section.items.length}`,
  }));

function matcherFor(query, ticks = {}) {
  const terms = searchTermsOf(query);
  return ({ id, text, section = '' }) => {
    const words = searchTextOf({ title: text, keywords: [section, ticks[id]?.note ?? ''] });
    return terms.every((term) => words.includes(term));
  };
}

/**
 * The `rows` to show, each an `item` or a `section`'s heading with its place in the list, and `fold`. A `query`
 * finds items whether they are hidden, folded or not.
 */
export function useRows(challengeId, hideTicked, query) {
  const items = useRecords((records) => records.challenges[challengeId]?.items);
  const sections = useMemo(() => keyedSections(items), [items]);
  const hiddenIds = useHiddenIds(challengeId, hideTicked);
  const [folds, fold] = useFolds(challengeId, sections);
  const notedIds = useRecords(useShallow((records) => idsWithNotes(records.participations[challengeId])));
  const dates = useDates(challengeId);
  const width = useContentWidth();
  const textScale = useTextScale();
  const largeText = useLargeText();
  const rows = useMemo(() => {
    const hidden = new Set(hiddenIds);
    const isShown = query
      ? matcherFor(query, getRecords().participations[challengeId]?.ticks)
      : ({ id }) => !hidden.has(id);
    const placed = [];
    let offset = 0;
    function place(row, length) {
      placed.push(Object.assign(row, { index: placed.length, offset, length }));
      offset += length;
    }
    for (const section of sections) {
      const shown = section.items.filter(isShown);
      const folded = !query && folds[section.key] === true;
      if (section.name && shown.length > 0)
        place({ id: section.key, section, folded }, headingHeight(textScale));
      for (const item of folded ? [] : shown) {
        const belongsOn = dates[item.id];
        const hasNote = takesEntries(item) || Boolean(belongsOn) || notedIds.includes(item.id);
        place(
          { id: item.id, item, belongsOn },
          rowHeight(item.text, { hasNote, width, textScale, largeText }),
        );
      }
    }
    return placed;
  }, [challengeId, sections, folds, query, hiddenIds, notedIds, dates, width, textScale, largeText]);
  return { rows, fold };
}

/** In a dated list, each item's day by its id. */
function useDates(challengeId) {
  const when = useWhen();
  return useRecords(
    useShallow(({ challenges, participations }) =>
      Object.fromEntries(
        datesOfItems(challenges[challengeId] ?? {}, participations[challengeId], when) ?? [],
      ),
    ),
  );
}

/** Sections that are finished when the list opens start folded. None folds by itself, which would move rows. */
function useFolds(challengeId, sections) {
  const [folds, setFolds] = useState(() => {
    const participation = getRecords().participations[challengeId];
    const isFinished = ({ name, items }) => name && items.every(({ id }) => isSettled(participation, id));
    return Object.fromEntries(sections.filter(isFinished).map(({ key }) => [key, true]));
  });
  return [folds, useCallback((key, folded) => setFolds((all) => ({ ...all, [key]: folded })), [])];
}

/** A hidden item comes back when another device unticks it, or a daily one when the day turns, and then stays. */
function useHiddenIds(challengeId, hideTicked) {
  const today = useToday();
  const settledAmong = (ids, { participations: { [challengeId]: participation } }) =>
    ids.filter((id) => participation && isSettledOn(participation, id, today));
  const [hiddenIds, setHiddenIds] = useState(() => {
    const ids = hideTicked ? getRecords().challenges[challengeId].items.map(({ id }) => id) : [];
    return settledAmong(ids, getRecords());
  });
  const stillSettled = useRecords(useShallow((records) => settledAmong(hiddenIds, records)));
  if (stillSettled.length < hiddenIds.length) setHiddenIds(stillSettled);
  return hiddenIds;
}
