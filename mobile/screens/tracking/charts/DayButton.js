import { countOf } from '@tracker/rules/text';
import { View } from 'react-native';
import { Touchable } from '#/components/Touchable';
import { fullDay } from '#/utils/localDays';

export const WEEKDAY_LETTERS = ['M', 'T', 'W', 'T', 'F', 'S', 'S'];

/** A day of a chart. One with ticks opens them; one without is left to the eye, as the summary covers it. */
export function DayButton({ day, count, onOpen, ...view }) {
  if (count === 0) return <View aria-hidden {...view} />;
  return (
    <Touchable
      aria-label={`${fullDay(day)}: ${countOf(count, 'tick')}`}
      onPress={() => onOpen(day)}
      {...view}
    />
  );
}
