import { weekFrom } from '@tracker/rules/reminders/reminderWords';
import { View } from 'react-native';
import { Touchable } from '#/components/Touchable';
import { fullDay } from '#/utils/localDays';

export const weekdayLetters = (weekStart) => weekFrom(weekStart).map(({ name }) => name[0]);

/** A day of a chart, with the `words` for what it holds. Any so far can be opened, and the rest are left to the eye. */
export function DayButton({ day, words, today, onOpen, ...view }) {
  if (day > today && (!words || words === 'paused')) return <View aria-hidden {...view} />;
  return (
    <Touchable aria-label={`${fullDay(day)}: ${words || 'nothing'}`} onPress={() => onOpen(day)} {...view} />
  );
}
