import { asksAmount, takesEntries } from '@tracker/rules/challenge/kinds';
import { datesOfItems } from '@tracker/rules/plan/nextItem';
import { isSettled, isTicked } from '@tracker/rules/tracking/progress';
import { canTick } from '@tracker/rules/tracking/states';
import { hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { mayMiss, offersOfItem } from '@tracker/rules/views/offers';
import { describeItemOn } from '@tracker/rules/views/soFar';
import { useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { ListRow } from '#/components/ListRow';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { useWhen } from '#/stores/today';
import { toggleDay, useEntries } from '#/stores/tracking/logging';
import { openMiss, openPick } from '#/stores/tracking/noting';
import { buttonOf, buttonProps } from '#/stores/tracking/offers';
import { tickWithUndo, toggleItem } from '#/stores/tracking/ticking';
import { space } from '#/styles/tokens';
import { fullDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { LoggedRow } from './LoggedRow';
import { TaskBox } from './TaskBox';

/** The rest are behind "Tick another…". */
const MOST_OFFERED = 3;

const isLeft = (participation, item) => !takesEntries(item) && !isSettled(participation, item.id);

const isTickOf = ({ ticks }, { id }, day) => Boolean(ticks[id]?.done) && ticks[id].day === day;

/** The plain items that were ticked on `day`, and the likeliest of those that are left. */
function plainIdsOn(challenge, participation, day, when) {
  const dates = datesOfItems(challenge, participation, when);
  const left = canTick(participation) ? challenge.items.filter((item) => isLeft(participation, item)) : [];
  const own = left.filter(({ id }) => dates?.get(id) === day);
  const ticked = challenge.items.filter((item) => isTickOf(participation, item, day));
  const offered = own.length > 0 || ticked.length > 0 ? own : left.slice(0, MOST_OFFERED);
  return new Set([...ticked, ...offered].map(({ id }) => id));
}

/** What was done on one day, with its notes. Any item can be filled in or corrected, or the day said to be missed. */
export function DaySheet({ day, challenge, participation, onClose }) {
  const { id: challengeId, items } = challenge;
  const when = useWhen();
  const isOnDay = useCallback((entry) => entry.day === day, [day]);
  const entries = useEntries(challengeId, isOnDay) ?? [];
  // Chosen once, so that no row moves under the finger.
  const [plainIds] = useState(() => plainIdsOn(challenge, participation, day, when));
  const shown = items.filter((item) => takesEntries(item) || plainIds.has(item.id));
  const open = canTick(participation) && day <= when.day;
  const hasOthers = open && items.some((item) => isLeft(participation, item) && !plainIds.has(item.id));
  const miss = participation.misses?.[day];
  const missable = mayMiss(participation, day, when);
  const leaveFor = (next) => () => {
    onClose();
    next(challengeId, day);
  };

  function draw(item) {
    const own = entries.filter(({ itemId }) => itemId === item.id);
    if (asksAmount(item))
      return (
        <Amounts key={item.id} entries={own} {...{ challenge, participation, item, day, open, onClose }} />
      );
    const box = takesEntries(item)
      ? {
          done: hasEntryOn(totalOf(participation, item.id), day),
          detail: own[0]?.note,
          onPress: () => toggleDay(challengeId, item, day),
        }
      : {
          done: isTicked(participation, item.id),
          detail: participation.ticks[item.id]?.note,
          onPress: () =>
            (isTicked(participation, item.id) ? toggleItem : tickWithUndo)(challengeId, item, day),
        };
    return <TaskBox key={item.id} text={item.text} disabled={!open} {...box} />;
  }

  return (
    <Sheet title={fullDay(day)} onClose={onClose}>
      <View>{shown.map(draw)}</View>
      {shown.length === 0 && <Text tone="muted">Nothing is ticked on this day.</Text>}
      {hasOthers && (
        <Button kind="soft" icon="list-checks" label="Tick another…" onPress={leaveFor(openPick)} />
      )}
      {miss && (
        <ListRow
          icon="x"
          title="Marked as missed"
          detail={miss.note}
          onPress={open ? leaveFor(openMiss) : undefined}
        />
      )}
      {!miss && missable && <Button kind="plain" label="I missed it" onPress={leaveFor(openMiss)} />}
    </Sheet>
  );
}

function Amounts({ challenge, participation, item, entries, day, open, onClose }) {
  const today = useWhen().day;
  const region = regionNumbers();
  const standing = describeItemOn(item, participation, day, today, region);
  const offers = offersOfItem(challenge, participation, item, { day, isToday: day === today }, region).filter(
    ({ does }) => does !== 'tick',
  );

  function draw(offer) {
    const { onPress, ...button } = buttonProps(buttonOf(challenge.id, offer, day));
    function press() {
      if (offer.does === 'ask') onClose();
      onPress();
    }
    return (
      <Button key={offer.does} kind="soft" lines={2} style={styles.button} {...button} onPress={press} />
    );
  }

  return (
    <View style={styles.amounts}>
      {standing && <Text variant="strongLabel">{`${item.text} · ${standing}`}</Text>}
      {entries.map((entry) => (
        <LoggedRow
          key={entry.id}
          {...{ item, entry }}
          name={!standing && challenge.items.length > 1 && item.text}
          disabled={!open}
          onOpen={onClose}
        />
      ))}
      {open && <View style={styles.buttons}>{offers.map(draw)}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  amounts: { gap: space.xs, paddingVertical: space.xs },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
});
