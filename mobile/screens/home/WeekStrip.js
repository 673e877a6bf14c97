import { weekOf } from '@tracker/rules/views/cardFacts';
import { memo } from 'react';
import { View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { openDay } from '#/stores/tracking/noting';
import { themedStyles } from '#/styles/theme';
import { corners, sizes } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';

const WORDS = {
  done: 'done',
  partial: 'partly done',
  slip: 'missed',
  missed: 'not filled in',
  paused: 'paused',
  rest: 'rest day',
  open: 'to do',
  outside: 'outside its dates',
};

const ICONS = { slip: 'x', paused: 'pause' };

/** This week as seven cells. One that has come opens its day. */
export function WeekStrip({ challenge, participation, when }) {
  const styles = useStyles();
  return (
    <View role="group" aria-label={`This week: ${challenge.title}`} style={styles.week}>
      {weekOf(participation, when).map((cell) => (
        <DayCell key={cell.day} challengeId={challenge.id} isToday={cell.day === when.day} {...cell} />
      ))}
    </View>
  );
}

export const DayCell = memo(function DayCell({ challengeId, day, kind, mayFill, isToday, onOpen = openDay }) {
  const styles = useStyles();
  const weekday = formatDay(day, 'dddd');
  const tone = kind === 'done' ? 'onInk' : isToday || kind === 'partial' ? 'ink' : 'muted';
  const face = (
    <View style={[styles.face, styles[kind], isToday && styles.today]}>
      {ICONS[kind] ? (
        <Icon name={ICONS[kind]} size={14} tone={tone} strokeWidth={2.6} />
      ) : (
        <Text variant="tiny" tone={tone} maxFontSizeMultiplier={1.4}>
          {weekday[0]}
        </Text>
      )}
    </View>
  );
  return mayFill ? (
    <Touchable
      aria-label={`${weekday}: ${kind === 'open' && !isToday ? 'not due' : WORDS[kind]}`}
      style={styles.cell}
      onPress={() => onOpen(challengeId, day)}
    >
      {face}
    </Touchable>
  ) : (
    <View aria-hidden style={styles.cell}>
      {face}
    </View>
  );
});

const useStyles = themedStyles((colours) => ({
  week: { flexDirection: 'row', paddingHorizontal: 2, paddingBottom: 4 },
  cell: { flex: 1, minHeight: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  face: {
    width: 28,
    height: 28,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corners.compact,
  },
  done: { backgroundColor: colours.ink },
  partial: { backgroundColor: colours.track },
  open: { backgroundColor: colours.surface },
  missed: { borderWidth: 1, borderStyle: 'dashed', borderColor: colours.outline },
  today: { borderWidth: 1.5, borderColor: colours.ink },
}));
