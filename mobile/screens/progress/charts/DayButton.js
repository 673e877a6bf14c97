import { weekFrom } from '@tracker/rules/reminders/reminderWords';
import { View } from 'react-native';
import { Touchable } from '#/components/Touchable';
import { fullDay } from '#/utils/localDays';
import { describeSteps } from './chartWords';

export const weekdayLetters = (weekStart) => weekFrom(weekStart).map(({ name }) => name[0]);

/**
 * A day of a chart. One with ticks opens them, as does any so far that could be filled in. A missed or paused
 * one says so, and the rest are left to the eye.
 */
export function DayButton({ day, kind, count, history, today, onOpen, ...view }) {
  const facts = [
    count > 0 && describeSteps(count, history),
    (kind === 'missed' || kind === 'paused') && kind,
  ];
  const words = facts.filter(Boolean).join(', ');
  const label = `${fullDay(day)}: ${words || 'nothing'}`;
  if (count > 0 || (history.measure.takesEntries && day <= today)) {
    return <Touchable aria-label={label} onPress={() => onOpen(day)} {...view} />;
  }
  return words ? <View accessible role="img" aria-label={label} {...view} /> : <View aria-hidden {...view} />;
}
