import { asksAmount } from '@tracker/rules/challenge/kinds';
import { isSkipped, isTicked, isTickedOn, percentOf } from '@tracker/rules/tracking/progress';
import { countOfItem, hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { describeItemCount } from '@tracker/rules/views/measures';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { Icon } from '#/components/icons/Icon';
import { ProgressBar } from '#/components/ProgressBar';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { useRecords } from '#/stores/device';
import { useToday } from '#/stores/today';
import { noteOn, openLog, toggleDay } from '#/stores/tracking/logging';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';
import { TickBox, useRowStyles } from './ChecklistRow';

function lookOf(records, challengeId, item, today) {
  const participation = records.participations[challengeId];
  if (!participation) return {};
  const { count, goal } = countOfItem(item, participation);
  const skipped = isSkipped(participation, item.id);
  const hasToday = hasEntryOn(totalOf(participation, item.id), today);
  return {
    words: [describeItemCount(item, participation, regionNumbers()), skipped && 'Skipped']
      .filter(Boolean)
      .join(' · '),
    percent: Math.min(100, percentOf(count, goal)),
    done: isTickedOn(participation, item.id, today),
    isOver: isTicked(participation, item.id) && !hasToday,
    note: noteOn(records, challengeId, item.id, today),
    skipped,
  };
}

/** A daily item is a checkbox for today, until it has had all its days. An amount is a button that logs one. */
export const CountedRow = memo(function CountedRow({ challengeId, item, height, disabled, onDetails }) {
  const row = useRowStyles();
  const largeText = useLargeText();
  const today = useToday();
  const { words, percent, done, isOver, skipped, note } = useRecords(
    useShallow((records) => lookOf(records, challengeId, item, today)),
  );
  const openEntries = () => onDetails(item.id);
  const control = !asksAmount(item)
    ? {
        role: 'checkbox',
        'aria-label': item.text,
        'aria-checked': done,
        onPress: isOver ? openEntries : () => toggleDay(challengeId, item, today),
      }
    : { 'aria-label': `Log ${item.text}, ${words}`, onPress: () => openLog(challengeId, item) };
  return (
    <View style={[row.row, { minHeight: height }]}>
      <Touchable disabled={disabled} style={row.main} {...control}>
        <TickBox done={done} skipped={skipped && !done}>
          {asksAmount(item) && !done && !skipped ? <Icon name="plus" size={16} strokeWidth={2.8} /> : null}
        </TickBox>
        <View style={row.words}>
          <Text tone={done || skipped ? 'muted' : 'ink'} style={skipped && row.struck}>
            {item.text}
          </Text>
          <View aria-hidden style={styles.count}>
            <Text variant="meta" tone="muted" style={styles.words}>
              {words}
            </Text>
            {note && (
              <Text variant="meta" tone="muted" numberOfLines={1} style={styles.bar}>
                {note.split('\n')[0]}
              </Text>
            )}
            {!note && !largeText && (
              <View style={styles.bar}>
                <ProgressBar thin percent={percent} label={item.text} />
              </View>
            )}
          </View>
        </View>
      </Touchable>
      <Touchable
        aria-label={`Entries of ${item.text}, ${words}`}
        style={[row.details, row.narrowDetails]}
        onPress={openEntries}
      >
        <Text variant="heading" tone="hint">
          ···
        </Text>
      </Touchable>
    </View>
  );
});

const styles = StyleSheet.create({
  count: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  words: { minWidth: 52, flexShrink: 1 },
  bar: { flex: 1 },
});
