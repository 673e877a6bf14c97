import { ordinalDay } from '@tracker/rules/reminders/reminderWords';
import { StyleSheet, View } from 'react-native';
import { DayCircle, toggled } from '#/components/forms/WeekdayPicker';
import { sizes } from '#/styles/tokens';

const MONTH_DAYS = Array.from({ length: 31 }, (_, index) => index + 1);

/** A month of circles, seven to a row. `value` is a list of days from 1 to 31. */
export function MonthDayPicker({ value, onChange }) {
  return (
    <View role="group" aria-label="Days of the month" style={styles.grid}>
      {MONTH_DAYS.map((day) => (
        <View key={day} style={styles.cell}>
          <DayCircle
            role="checkbox"
            aria-label={ordinalDay(day)}
            label={day}
            selected={value.includes(day)}
            onPress={() => onChange(toggled(value, day))}
          />
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignSelf: 'center',
    width: '100%',
    minWidth: 7 * sizes.touch,
  },
  cell: { width: '14.28%', alignItems: 'center' },
});
