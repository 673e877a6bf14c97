import { asksAmount, takesEntries } from '@tracker/rules/challenge/kinds';
import { canTick } from '@tracker/rules/tracking/states';
import { hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { useCallback } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Icon } from '#/components/icons/Icon';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { logLabel, openLog, toggleDay, useEntries } from '#/stores/tracking/logging';
import { sizes, space } from '#/styles/tokens';
import { fullDay } from '#/utils/localDays';
import { TickBox } from './ChecklistRow';
import { LoggedRow } from './LoggedRow';

/** What was done on one day, with its notes. Daily items and amounts can be filled in for it. */
export function DaySheet({ day, challenge, participation, onClose }) {
  const { id: challengeId, items } = challenge;
  const { ticks } = participation;
  const isOnDay = useCallback((entry) => entry.day === day, [day]);
  const entries = useEntries(challengeId, isOnDay) ?? [];
  const shown = items.filter(
    (item) => takesEntries(item) || (ticks[item.id]?.done && ticks[item.id].day === day),
  );
  const open = canTick(participation);

  function draw(item) {
    const own = entries.filter(({ itemId }) => itemId === item.id);
    if (asksAmount(item))
      return <Amounts key={item.id} entries={own} {...{ challenge, item, day, open, onClose }} />;
    if (!takesEntries(item)) {
      return (
        <View key={item.id} accessible style={styles.item}>
          <Icon name="check" />
          <Words text={item.text} note={ticks[item.id].note} />
        </View>
      );
    }
    const done = hasEntryOn(totalOf(participation, item.id), day);
    return (
      <Touchable
        key={item.id}
        role="checkbox"
        aria-label={item.text}
        aria-checked={done}
        disabled={!open}
        style={[styles.item, styles.target]}
        onPress={() => toggleDay(challengeId, item, day)}
      >
        <TickBox done={done} />
        <Words text={item.text} note={own[0]?.note} />
      </Touchable>
    );
  }

  return (
    <Sheet title={fullDay(day)} onClose={onClose}>
      {shown.map(draw)}
      {shown.length === 0 && <Text tone="muted">Nothing is ticked on this day.</Text>}
    </Sheet>
  );
}

function Words({ text, note }) {
  return (
    <View style={styles.words}>
      <Text>{text}</Text>
      {note ? (
        <Text selectable variant="label" tone="muted">
          {note}
        </Text>
      ) : null}
    </View>
  );
}

function Amounts({ challenge, item, entries, day, open, onClose }) {
  function log() {
    onClose();
    openLog(challenge.id, item, day);
  }
  return (
    <View>
      {entries.map((entry) => (
        <LoggedRow key={entry.id} {...{ item, entry }} name={item.text} disabled={!open} onOpen={onClose} />
      ))}
      {open && <Button kind="soft" icon="plus" {...logLabel(item, challenge)} lines={2} onPress={log} />}
    </View>
  );
}

const styles = StyleSheet.create({
  item: { flexDirection: 'row', gap: space.md },
  target: { minHeight: sizes.touch, alignItems: 'center' },
  words: { flex: 1, gap: 2 },
});
