import { asksAmount } from '@tracker/rules/challenge/kinds';
import { isTicked } from '@tracker/rules/tracking/progress';
import { canTick } from '@tracker/rules/tracking/states';
import { hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { untickOffer } from '#/screens/logging/CountedRow';
import { TimerButton } from '#/screens/timer/TimerButton';
import { toggleDay } from '#/stores/tracking/logging';
import { buttonProps, offersFor } from '#/stores/tracking/offers';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

/** The buttons of a challenge's only item. The first is black while today `isAsked` for. */
export function ItemActions({ challenge, participation, when, isAsked }) {
  const [item] = challenge.items;
  const largeText = useLargeText();
  if (!canTick(participation)) return null;
  if (!asksAmount(item)) {
    const done = hasEntryOn(totalOf(participation, item.id), when.day);
    if (isTicked(participation, item.id) && !done) return null;
    return (
      <View style={styles.buttons}>
        <Button
          role="checkbox"
          aria-checked={done}
          kind={isAsked && !done ? 'solid' : 'soft'}
          icon="check"
          label={done ? `Ticked: ${item.text}` : item.text}
          name={item.text}
          style={styles.main}
          onPress={() => toggleDay(challenge.id, item, when.day)}
        />
      </View>
    );
  }
  const offers = [
    ...offersFor(challenge, participation, when, item),
    untickOffer(participation, item),
  ].filter(Boolean);
  const asIcon = offers.length > 1 && !largeText;
  return (
    <View style={styles.buttons}>
      {offers.map((offer, index) => (
        <Button
          key={index}
          kind={
            index === 0 && isAsked && !offer.isExtra && !isTicked(participation, item.id) ? 'solid' : 'soft'
          }
          style={index === 0 ? styles.main : styles.other}
          {...buttonProps(offer)}
        />
      ))}
      <TimerButton
        compact={asIcon}
        challengeId={challenge.id}
        item={item}
        style={asIcon ? styles.icon : styles.other}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm, padding: space.md, paddingTop: 0 },
  main: { flexGrow: 8 },
  icon: { alignSelf: 'center' },
  other: { flexGrow: 1 },
});
