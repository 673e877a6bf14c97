import { DAY_PRESETS, presetFor, weekFrom } from '@tracker/rules/reminders/reminderWords';
import { useContext } from 'react';
import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { Pill, PillChoice } from '../Pill';
import { Text } from '../Text';
import { Touchable } from '../Touchable';
import { WeekStartContext } from '../WeekStartContext';

const PRESETS = DAY_PRESETS.map((preset) => ({ value: preset, label: preset.label }));

export const toggled = (days, day) =>
  days.includes(day) ? days.filter((each) => each !== day) : [...days, day];

/** Seven circles, in the order of the member's week, and the presets. `value` is a list of weekdays, 0 being Sunday. */
export function WeekdayPicker({ value, presets = true, onChange }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const week = weekFrom(useContext(WeekStartContext));
  const Day = largeText ? Pill : DayCircle;
  return (
    <View style={styles.picker}>
      <View role="group" aria-label="Days" style={largeText ? styles.pills : styles.circles}>
        {week.map(({ weekday, name, short }) => (
          <Day
            key={weekday}
            role="checkbox"
            aria-label={name}
            label={short}
            selected={value.includes(weekday)}
            onPress={() => onChange(toggled(value, weekday))}
          />
        ))}
      </View>
      {presets && (
        <PillChoice
          label="Presets"
          options={PRESETS}
          value={presetFor(value)}
          onChange={(preset) => onChange(preset.weekdays)}
        />
      )}
    </View>
  );
}

export function DayCircle({ label, selected, ...rest }) {
  const styles = useStyles();
  return (
    <Touchable aria-checked={selected} style={styles.target} {...rest}>
      <View style={[styles.circle, selected && styles.selected]}>
        <Text variant="strongMeta" tone={selected ? 'onInk' : 'ink'} maxFontSizeMultiplier={1.15}>
          {label}
        </Text>
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  picker: { gap: space.xs },
  // It reaches into the gutter where it must, to give seven full touch targets on a 320-wide phone.
  circles: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    alignSelf: 'center',
    width: '100%',
    minWidth: 7 * sizes.touch,
  },
  pills: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  target: { width: sizes.touch, height: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  circle: {
    width: 40,
    height: 40,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 1.5,
    borderColor: colours.outline,
    borderRadius: corners.round,
  },
  selected: { borderColor: colours.ink, backgroundColor: colours.ink },
}));
