import { asksAmount } from '@tracker/rules/challenge/kinds';
import { addDays } from '@tracker/rules/days';
import { isSkipped, isTicked } from '@tracker/rules/tracking/progress';
import { canTick } from '@tracker/rules/tracking/states';
import { hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { describeSoFar } from '@tracker/rules/views/soFar';
import { useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { openLog, useEntries } from '#/stores/tracking/logging';
import { toggleSkip } from '#/stores/tracking/ticking';
import { space } from '#/styles/tokens';
import { briefDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { LoggedRow } from './LoggedRow';

const PAGE = 20;

function lastOpenDay(total, today) {
  let day = today;
  while (hasEntryOn(total, day)) day = addDays(day, -1);
  return day;
}

/** A counted item's entries, the latest first, each of which opens to be changed. */
export function EntriesSheet({ challengeId, item, onClose }) {
  const today = useToday();
  const participation = useParticipation(challengeId);
  const isItsOwn = useCallback(({ itemId }) => itemId === item.id, [item.id]);
  const entries = useEntries(challengeId, isItsOwn);
  const [shown, setShown] = useState(PAGE);
  const skipped = isSkipped(participation, item.id);
  const closeAnd = (next) => () => {
    onClose();
    next();
  };

  const log = () =>
    openLog(
      challengeId,
      item,
      asksAmount(item) ? today : lastOpenDay(totalOf(participation, item.id), today),
    );
  const footer = canTick(participation) && (
    <View style={styles.buttons}>
      {!isTicked(participation, item.id) && (
        <Button
          kind="soft"
          label={skipped ? 'Unskip' : 'Skip the rest'}
          style={styles.button}
          onPress={closeAnd(() => toggleSkip(challengeId, item))}
        />
      )}
      <Button
        icon="plus"
        label={asksAmount(item) ? 'Log' : 'Tick a day'}
        style={styles.button}
        onPress={closeAnd(log)}
      />
    </View>
  );

  return (
    <Sheet title={item.text} footer={footer} onClose={onClose}>
      <Text variant="label" tone="muted">
        {describeSoFar(item, participation, today, today, regionNumbers())}
      </Text>
      {entries?.length === 0 && <Text tone="muted">Nothing yet.</Text>}
      <View>
        {entries
          ?.slice(-shown)
          .reverse()
          .map((entry) => (
            <LoggedRow
              key={entry.id}
              {...{ item, entry }}
              name={briefDay(entry.day, today)}
              disabled={!canTick(participation)}
              onOpen={onClose}
            />
          ))}
      </View>
      {entries?.length > shown && (
        <Button compact kind="soft" label="Show earlier" onPress={() => setShown(shown + PAGE * 2)} />
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
});
