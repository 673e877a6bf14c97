import { addDays, startOfWeek } from '@tracker/rules/days';
import { clockParts, weekFrom } from '@tracker/rules/reminders/reminderWords';
import { fallsOn } from '@tracker/rules/reminders/schedule';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { useRecordsOf } from '#/stores/reminders/hooks';
import { quietDaysFor } from '#/stores/reminders/queries';
import { useMemberClock, useToday } from '#/stores/today';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { formatTime } from '#/utils/localDays';

/** When `reminders` ring on each day of this week, unless it is quiet: a column for each, or a row when text is large. */
export function WeekPreview({ challengeId, reminders }) {
  const styles = useStyles();
  const { weekStart, dayStartHour } = useMemberClock();
  const { reasonOn } = quietDaysFor(useRecordsOf(challengeId), { challengeId }, { weekStart });
  const isQuiet = (reminder, date) =>
    reasonOn(reminder, clockParts(reminder.time).hour < dayStartHour ? addDays(date, -1) : date);
  const today = useToday();
  const inRows = useLargeText();
  return (
    <View style={inRows ? styles.rows : styles.columns}>
      {weekFrom(weekStart).map(({ weekday, name, short }, index) => {
        const day = addDays(startOfWeek(today, weekStart), index);
        const due = reminders.filter((reminder) => fallsOn(reminder, day) && !isQuiet(reminder, day));
        const times = [...new Set(due.map(({ time }) => time))].sort().map(formatTime);
        return (
          <View
            key={weekday}
            accessible
            role="img"
            aria-label={`${name}: ${times.join(', ') || 'no reminders'}`}
            style={[inRows ? styles.row : styles.column, day === today && styles.today]}
          >
            <Text variant="strongMeta" tone={times.length > 0 ? 'ink' : 'muted'} numberOfLines={1}>
              {short}
            </Text>
            {(times.length > 0 ? times : ['–']).map((time) => (
              <Text key={time} variant="meta" tone="muted" centred>
                {inRows ? time : time.replace(' ', '\n')}
              </Text>
            ))}
          </View>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  columns: { flexDirection: 'row', marginHorizontal: -space.sm },
  column: { flex: 1, alignItems: 'center', gap: space.xs, paddingVertical: space.sm },
  rows: { marginHorizontal: -space.sm },
  row: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md, padding: space.sm },
  today: { borderRadius: corners.compact, backgroundColor: colours.inset },
}));
