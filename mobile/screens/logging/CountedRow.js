import { asksAmount, isTickedByHand, kindOf } from '@tracker/rules/challenge/kinds';
import { isSkipped, isTicked, isTickedOn, percentOf } from '@tracker/rules/tracking/progress';
import { countOnDay } from '@tracker/rules/tracking/terms';
import { isTimed } from '@tracker/rules/tracking/timer';
import { countOfItem, fitTotal, hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { describeItemCount, describeItemToday } from '@tracker/rules/views/measures';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { Button } from '#/components/Button';
import { Icon } from '#/components/icons/Icon';
import { IconButton } from '#/components/IconButton';
import { ProgressBar } from '#/components/ProgressBar';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { useCramped } from '#/hooks/useCramped';
import { TimerButton } from '#/screens/timer/TimerButton';
import { getRecords, useRecords } from '#/stores/device';
import { useWhen } from '#/stores/today';
import { openLog, toggleDay, useNoteOn } from '#/stores/tracking/logging';
import { offersFor } from '#/stores/tracking/offers';
import { toggleItem } from '#/stores/tracking/ticking';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';
import { LEAST_HEIGHT, TickBox, useRowStyles } from './ChecklistRow';

/** A limit is ticked by hand, and so is unticked by hand. */
export const untickOffer = (participation, item) =>
  isTickedByHand(kindOf(item)) &&
  isTicked(participation, item.id) && {
    label: 'Untick',
    does: 'tick',
    name: `Untick ${item.text}`,
    onPress: () => toggleItem(participation.challengeId, item),
  };

/** What one tap can do beside the row, which itself asks for an amount. */
function quickOffer({ challenges, participations }, challengeId, item, when) {
  const [challenge, participation] = [challenges[challengeId], participations[challengeId]];
  if (!asksAmount(item) || !challenge || isSkipped(participation, item.id)) return undefined;
  const isQuick = ({ does }) => does === 'log' || does === 'tick';
  return offersFor(challenge, participation, when, item).find(isQuick) ?? untickOffer(participation, item);
}

function lookOf(records, challengeId, item, when) {
  const participation = records.participations[challengeId];
  if (!participation) return {};
  const [today, region] = [when.day, regionNumbers()];
  const total = fitTotal(totalOf(participation, item.id), item);
  const skipped = isSkipped(participation, item.id);
  const isOver = isTicked(participation, item.id) && !hasEntryOn(total, today);
  const todays = !isOver && !skipped && describeItemToday(item, participation, today, region);
  const { count = 0, goal } = todays ? countOnDay(total, today) : countOfItem(item, participation);
  const quick = quickOffer(records, challengeId, item, when);
  return {
    words: [todays || describeItemCount(item, participation, region), skipped && 'Skipped']
      .filter(Boolean)
      .join(' · '),
    percent: Math.max(0, Math.min(100, percentOf(count, goal))),
    done: isTickedOn(participation, item.id, today),
    quickLabel: quick && (quick.amount > 0 ? `+${quick.short}` : quick.short),
    quickDoes: quick?.does,
    quickName: quick?.name,
    isOver,
    skipped,
  };
}

/** A daily item is a checkbox for today, until it has had all its days. Any other kind is a button that logs. */
export const CountedRow = memo(function CountedRow({
  challengeId,
  item,
  height = LEAST_HEIGHT,
  disabled,
  onDetails,
}) {
  const row = useRowStyles();
  const cramped = useCramped();
  const hasRoom = !useLargeText() && !(cramped && isTimed(item));
  const when = useWhen();
  const today = when.day;
  const { words, percent, done, isOver, skipped, quickLabel, quickName, quickDoes } = useRecords(
    useShallow((records) => lookOf(records, challengeId, item, when)),
  );
  const note = useNoteOn(challengeId, item.id, today);
  const doQuickly = () => quickOffer(getRecords(), challengeId, item, when).onPress();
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
            {!note && !cramped && !isTimed(item) && (
              <View style={styles.bar}>
                <ProgressBar thin percent={percent} label={item.text} />
              </View>
            )}
          </View>
        </View>
      </Touchable>
      {!disabled && (
        <View style={styles.quick}>
          <TimerButton compact challengeId={challengeId} item={item} />
          {quickDoes === 'log' && hasRoom && (
            <Button compact kind="soft" label={quickLabel} name={quickName} onPress={doQuickly} />
          )}
          {quickDoes === 'tick' && (
            <IconButton
              icon={done ? 'rotate-ccw' : 'check'}
              size={20}
              label={quickName}
              onPress={doQuickly}
            />
          )}
        </View>
      )}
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
  quick: { flexDirection: 'row', alignItems: 'center', paddingLeft: space.sm },
});
