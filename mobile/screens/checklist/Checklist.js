import { takesEntries } from '@tracker/rules/challenge/kinds';
import { isSettledOn } from '@tracker/rules/tracking/progress';
import { useCallback, useDeferredValue, useLayoutEffect, useRef, useState } from 'react';
import { FlatList, useWindowDimensions, View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { EmptyState } from '#/components/EmptyState';
import { CountedRow } from '#/screens/logging/CountedRow';
import { getRecords, useRecords } from '#/stores/device';
import { useToday } from '#/stores/today';
import { useRoomBelow } from './NextStep';
import { PlainRow } from './PlainRow';
import { SectionHeading } from './SectionHeading';
import { useRows } from './useRows';

/** The share of the window that the list surely has, beneath the ring and the buttons. */
const SURELY_IN_VIEW = 0.4;

/** The least that they take from it. */
const LEAST_ABOVE_LIST = 170;

const FIRST_ROWS = 4;

const AT_TOP = { offset: 0, drawnCount: 12 };

/**
 * Opens at the next item, and draws only the rows near it. With `hideTicked`, it leaves out what was
 * ticked or skipped when it opened: a row ticked since stays where it is, so that the next tap lands as aimed.
 */
export function Checklist({ challengeId, hideTicked, query, disabled, footer, onDetails }) {
  const list = useRef(null);
  const { rows, fold } = useRows(challengeId, hideTicked, query);
  const { height } = useWindowDimensions();
  const today = useToday();
  const plan = useRecords(useShallow(({ participations }) => startOf(participations[challengeId])));
  const roomBelow = useRoomBelow();
  const [opening] = useState(() => {
    const participation = getRecords().participations[challengeId];
    const isNext = ({ item }) => item && !isSettledOn(participation, item.id, today);
    const next = rows.find((row) => row.belongsOn === today && isNext(row)) ?? rows.find(isNext);
    return query ? AT_TOP : findOpening(rows, next, height, roomBelow);
  });
  // A phone slides the page in once its first frame is ready. So that has only the rows at the next item, bare.
  const bare = useDeferredValue(false, !query);
  const [seenTop, setSeenTop] = useState(false);

  // The list would scroll there by itself, but a frame late.
  useLayoutEffect(() => {
    if (opening.offset > 0) list.current.scrollToOffset({ offset: opening.offset, animated: false });
  }, [opening]);

  useLayoutEffect(() => {
    if (query) list.current.scrollToOffset({ offset: 0, animated: false });
  }, [query]);

  const renderRow = useCallback(
    ({ item: { item, section, folded, length, belongsOn }, index }) => {
      if (bare && (index < opening.lead || index >= opening.lead + FIRST_ROWS))
        return <View style={{ height: length }} />;
      if (section) {
        return (
          <SectionHeading
            {...{ challengeId, section, folded }}
            height={length}
            onFold={query ? null : fold}
          />
        );
      }
      const shared = { challengeId, height: length, disabled, onDetails };
      return takesEntries(item) ? (
        <CountedRow item={item} {...shared} />
      ) : (
        <PlainRow id={item.id} text={item.text} {...{ today, plan, belongsOn, bare }} {...shared} />
      );
    },
    [challengeId, query, fold, disabled, onDetails, today, plan, bare, opening],
  );

  return (
    <FlatList
      ref={list}
      data={rows}
      renderItem={renderRow}
      getItemLayout={layoutOf}
      // A browser's list that has this takes the very top to mean that it has yet to scroll, and stays blank.
      initialScrollIndex={seenTop ? undefined : opening.firstDrawn}
      onScroll={({ nativeEvent }) => nativeEvent.contentOffset.y <= 0 && setSeenTop(true)}
      initialNumToRender={opening.drawnCount}
      contentOffset={opening.contentOffset}
      maxToRenderPerBatch={6}
      windowSize={5}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      ListEmptyComponent={query ? <EmptyState icon="search" message="No item has those words" /> : null}
      ListFooterComponent={footer}
      contentContainerStyle={{ paddingBottom: roomBelow }}
    />
  );
}

const startOf = ({ startOn, startedDay, startedAt } = {}) => ({ startOn, startedDay, startedAt });

const layoutOf = (rows, index) => rows[index];

/** Where to scroll for the next item, with the one before it for context, and which rows that shows. */
function findOpening(rows, next, windowHeight, roomBelow) {
  const endOf = (row) => (row ? row.offset + row.length : 0);
  const sure = windowHeight * SURELY_IN_VIEW;
  const most = windowHeight - LEAST_ABOVE_LIST;

  let offset = 0;
  if (endOf(next) > sure) {
    const before = rows[next.index - 1]?.offset ?? 0;
    offset = endOf(next) - before > sure ? next.offset : before;
  }
  // Near its end the list stops short of the offset, and shows earlier rows instead.
  const top = Math.min(offset, endOf(rows.at(-1)) + roomBelow - most);
  const drawn = rows.filter((row) => endOf(row) > top && row.offset < offset + most);
  return {
    offset,
    contentOffset: { x: 0, y: Math.max(0, top) },
    lead: Math.max(0, (next?.index ?? 0) - 1),
    firstDrawn: drawn[0]?.index,
    drawnCount: Math.max(1, drawn.length),
  };
}
