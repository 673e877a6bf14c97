import { weekFrom } from '@tracker/rules/reminderWords';
import { countOf } from '@tracker/rules/text';
import { View } from 'react-native';
import { Touchable } from '#/components/Touchable';
import { fullDay } from '#/utils/localDays';

export const weekdayLetters = (weekStart) => weekFrom(weekStart).map(({ name }) => name[0]);

/** A day of a chart. One with ticks opens them, a missed or paused one says so, and the rest are left to the eye. */
export function DayButton({ day, kind, count, onOpen, ...view }) {
  if (kind === 'missed' || kind === 'paused') {
    return <View accessible role="img" aria-label={`${fullDay(day)}: ${kind}`} {...view} />;
  }
  if (count === 0) return <View aria-hidden {...view} />;
  return (
    <Touchable
      aria-label={`${fullDay(day)}: ${countOf(count, 'tick')}`}
      onPress={() => onOpen(day)}
      {...view}
    />
  );
}
