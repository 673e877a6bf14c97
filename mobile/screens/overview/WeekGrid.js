import { dayFromNumber, daysFrom } from '@tracker/rules/days';
import { judgeRun } from '@tracker/rules/plan/judgement';
import { isActive } from '@tracker/rules/tracking/states';
import { describeDay } from '@tracker/rules/views/overviewWords';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { useIsTracked } from '#/screens/endings/NotTracked';
import { DayCell } from '#/screens/home/WeekStrip';
import { DayButton } from '#/screens/progress/charts/DayButton';
import { useParticipation } from '#/stores/selectors';
import { openDay } from '#/stores/tracking/noting';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { LineWords } from './ChallengeLine';

const weekOf = ({ first }) => daysFrom(dayFromNumber(first), 7);

/** The heads of the week's columns. Each opens its day, across all challenges. */
export function WeekDates({ summary: { period, days }, when, onOpenDay }) {
  const styles = useStyles();
  return (
    <View role="group" aria-label="Days of the week" style={[styles.week, styles.touching]}>
      {weekOf(period).map((day, index) => (
        <DayButton
          key={day}
          day={day}
          words={days[index] && describeDay(days[index])}
          today={when.day}
          style={styles.date}
          onOpen={onOpenDay}
        >
          <Text
            variant={day === when.day ? 'strongLabel' : 'label'}
            tone={day > when.day ? 'hint' : 'ink'}
            maxFontSizeMultiplier={2}
            style={day === when.day && styles.today}
          >
            {formatDay(day, 'D')}
          </Text>
        </DayButton>
      ))}
    </View>
  );
}

/** One challenge's week. A day of its present run opens to be filled in, and one of an earlier run to be read. */
export function WeekRow({ line, period, when, onOpenDay }) {
  const styles = useStyles();
  const { challengeId, title, kinds } = line;
  const participation = useParticipation(challengeId);
  const isTracked = useIsTracked(challengeId);
  const isPresent = (number) =>
    isTracked && (participation.runs.length === 0 || number >= judgeRun(participation, when).first);
  return (
    <View role="group" aria-label={title} style={[styles.row, styles.touching]}>
      <LineWords line={line} />
      <View style={styles.week}>
        {weekOf(period).map((day, index) => {
          const kind = kinds[index] === 'due' ? 'open' : (kinds[index] ?? 'outside');
          const fills = isPresent(period.first + index);
          return (
            <DayCell
              key={day}
              {...{ challengeId, day, kind }}
              isToday={day === when.day}
              mayFill={day <= when.day && (kind !== 'outside' || (fills && isActive(participation)))}
              onOpen={fills ? openDay : () => onOpenDay(day)}
            />
          );
        })}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  week: { flexDirection: 'row' },
  date: { flex: 1, minHeight: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  today: { textDecorationLine: 'underline' },
  row: { paddingTop: space.sm, borderTopWidth: 1, borderColor: colours.border },
  // Ruled rows touch, so each takes back the list's gap.
  touching: { marginBottom: -space.md },
}));
