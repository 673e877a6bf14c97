import { isSettled } from '@tracker/rules/progress';
import { memo, useCallback, useLayoutEffect, useMemo, useRef, useState } from 'react';
import { FlatList, StyleSheet, useWindowDimensions } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { useContentWidth } from '#/hooks/useContentWidth';
import { getRecords, useRecords } from '#/stores/device';
import { useToday } from '#/stores/today';
import { toggleItem } from '#/stores/tracking/ticking';
import { useTextScale } from '#/styles/fonts';
import { useLargeText } from '#/styles/type';
import { ChecklistRow, rowHeight } from './ChecklistRow';

/** The share of the window that the list surely has, beneath the ring and the buttons. */
const SURELY_IN_VIEW = 0.4;

/** The least that they take from it. */
const LEAST_ABOVE_LIST = 170;

/**
 * Opens at the next item, and draws only the rows near it. With `hideTicked`, it leaves out what was
 * ticked or skipped when it opened: a row ticked since stays where it is, so that the next tap lands as aimed.
 */
export function Checklist({ challengeId, hideTicked, disabled, footer, onDetails }) {
  const list = useRef(null);
  const rows = useRows(challengeId, hideTicked);
  const { height } = useWindowDimensions();
  const [opening] = useState(() => findOpening(rows, getRecords().participations[challengeId], height));
  const [seenTop, setSeenTop] = useState(false);

  // The list would scroll there by itself, but a frame late.
  useLayoutEffect(() => {
    if (opening.offset > 0) list.current.scrollToOffset({ offset: opening.offset, animated: false });
  }, [opening]);

  const renderRow = useCallback(
    ({ item }) => (
      <Row
        challengeId={challengeId}
        id={item.id}
        text={item.text}
        height={item.length}
        disabled={disabled}
        onDetails={onDetails}
      />
    ),
    [challengeId, disabled, onDetails],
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
      ListFooterComponent={footer}
      contentContainerStyle={styles.content}
    />
  );
}

const layoutOf = (rows, index) => rows[index];

const Row = memo(function Row({ challengeId, id, text, onDetails, ...look }) {
  const tickIn = (records) => records.participations[challengeId]?.ticks[id];
  const day = useRecords((records) => (tickIn(records)?.done ? tickIn(records).day : null));
  const skipped = useRecords((records) => tickIn(records)?.skipped === true);
  const note = useRecords((records) => tickIn(records)?.note || null);
  const hasPhoto = useRecords((records) => Boolean(tickIn(records)?.photoId));
  const today = useToday();
  return (
    <ChecklistRow
      text={text}
      day={day}
      today={today}
      skipped={skipped}
      note={note}
      hasPhoto={hasPhoto}
      onToggle={() => toggleItem(challengeId, { id, text })}
      onDetails={() => onDetails(id)}
      {...look}
    />
  );
});

const idsWithNotes = ({ ticks = {} } = {}) => Object.keys(ticks).filter((id) => ticks[id].note);

/** The items to show, each with its place in the list. */
function useRows(challengeId, hideTicked) {
  const items = useRecords((records) => records.challenges[challengeId]?.items);
  const hiddenIds = useHiddenIds(challengeId, hideTicked);
  const notedIds = useRecords(useShallow((records) => idsWithNotes(records.participations[challengeId])));
  const width = useContentWidth();
  const textScale = useTextScale();
  const largeText = useLargeText();
  return useMemo(() => {
    const hidden = new Set(hiddenIds);
    const rows = [];
    let offset = 0;
    for (const { id, text } of items ?? []) {
      if (hidden.has(id)) continue;
      const length = rowHeight(text, { hasNote: notedIds.includes(id), width, textScale, largeText });
      rows.push({ id, text, index: rows.length, offset, length });
      offset += length;
    }
    return rows;
  }, [items, hiddenIds, notedIds, width, textScale, largeText]);
}

/** A hidden item that another device unticks comes back, and then stays. */
function useHiddenIds(challengeId, hideTicked) {
  const [hiddenIds, setHiddenIds] = useState(() => {
    const participation = getRecords().participations[challengeId];
    return hideTicked ? Object.keys(participation.ticks).filter((id) => isSettled(participation, id)) : [];
  });
  const stillSettled = useRecords(
    useShallow(({ participations }) =>
      hiddenIds.filter((id) => participations[challengeId] && isSettled(participations[challengeId], id)),
    ),
  );
  if (stillSettled.length < hiddenIds.length) setHiddenIds(stillSettled);
  return hiddenIds;
}

/** Where to scroll for the next item, with the one before it for context, and which rows that shows. */
function findOpening(rows, participation, windowHeight) {
  const endOf = (row) => (row ? row.offset + row.length : 0);
  const next = rows.find(({ id }) => !isSettled(participation, id));
  const sure = windowHeight * SURELY_IN_VIEW;
  const most = windowHeight - LEAST_ABOVE_LIST;

  let offset = 0;
  if (endOf(next) > sure) {
    const before = rows[next.index - 1]?.offset ?? 0;
    offset = endOf(next) - before > sure ? next.offset : before;
  }
  // Near its end the list stops short of the offset, and shows earlier rows instead.
  const top = Math.min(offset, endOf(rows.at(-1)) - most);
  const drawn = rows.filter((row) => endOf(row) > top && row.offset < offset + most);
  return {
    offset,
    contentOffset: { x: 0, y: Math.max(0, top) },
    firstDrawn: drawn[0]?.index,
    drawnCount: Math.max(1, drawn.length),
  };
}

// The last row can scroll clear of a toast, or of Mark complete.
const styles = StyleSheet.create({ content: { paddingBottom: 96 } });
