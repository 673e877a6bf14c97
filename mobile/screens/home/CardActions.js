import { kindOf } from '@tracker/rules/challenge/kinds';
import { isTimed } from '@tracker/rules/tracking/timer';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { IconButton } from '#/components/IconButton';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { useCramped } from '#/hooks/useCramped';
import { TimerButton } from '#/screens/timer/TimerButton';
import { buttonProps } from '#/stores/tracking/offers';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { statusLook } from './statusLook';

/** A card's buttons, of which only what today asks for is black. With none of those, it says why. */
export function CardActions({ challenge, offers, outlook, when, compact, quiet }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const cramped = useCramped();
  const [main] = offers;
  const isAsked = Boolean(main) && !main.isExtra;
  // Its date has passed, and what to do about that is below.
  if (!isAsked && outlook.status === 'over') return null;

  // Time that is to be kept down is seldom timed, so there it has no claim on a compact card.
  const hasTimer =
    isAsked && Boolean(main.item) && isTimed(main.item) && !(compact && kindOf(main.item).isCeiling);
  const isShort = ({ short, does }) =>
    Boolean(short) && (compact || (does === 'log' && (hasTimer || cramped)));

  function draw(offer) {
    const leads = isAsked && offer === main;
    const { label, icon, ...button } = buttonProps(offer);
    // Three labels do not fit on a line.
    if (hasTimer && !leads && offer.does === 'ask')
      return (
        <IconButton key={offer.does} icon={icon} label={button.name} size={18} onPress={button.onPress} />
      );
    return (
      <Button
        key={offer.does}
        {...button}
        name={button.name ?? label}
        label={isShort(offer) ? offer.short : label}
        icon={leads || !(compact || cramped) ? icon : undefined}
        kind={leads && !quiet ? 'solid' : 'soft'}
        compact={compact}
        lines={largeText ? undefined : 2}
        style={leads ? (compact ? styles.shrinks : styles.main) : largeText && styles.grows}
      />
    );
  }

  const buttons = offers.map(draw);
  if (hasTimer) {
    const asIcon = compact || cramped || offers[1]?.does === 'log' || (offers.length > 1 && !isShort(main));
    buttons.splice(
      1,
      0,
      <TimerButton key="timer" challengeId={challenge.id} item={main.item} compact={asIcon} />,
    );
  }
  const row = [
    styles.row,
    compact ? styles.compact : styles.full,
    compact && hasTimer && styles.close,
    largeText && styles.wraps,
  ];
  return (
    <View style={row}>
      {!isAsked && !quiet && (
        <Settled compact={compact} {...statusLook(outlook, when.day, compact || offers.length > 0)} />
      )}
      {compact ? buttons.reverse() : buttons}
    </View>
  );
}

function Settled({ icon, words, compact }) {
  const styles = useStyles();
  return (
    <View style={[styles.settled, compact ? styles.shrinks : [styles.main, styles.tall]]}>
      {icon && <Icon name={icon} size={compact ? 16 : 18} strokeWidth={2.6} />}
      <Text variant={compact ? 'strongLabel' : 'button'} centred style={styles.shrinks}>
        {words}
      </Text>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  // Room for a label of two lines.
  full: { minHeight: sizes.action + 4, marginVertical: -2 },
  compact: { flexShrink: 1, maxWidth: '68%', gap: space.xs },
  close: { gap: 0 },
  wraps: { flexWrap: 'wrap', maxWidth: '100%' },
  main: { flexGrow: 1, flexShrink: 1 },
  grows: { flexGrow: 1 },
  shrinks: { flexShrink: 1 },
  settled: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.xs },
  tall: {
    minHeight: sizes.action,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: corners.action,
    backgroundColor: colours.inset,
  },
}));
