import { kindOf } from '@tracker/rules/challenge/kinds';
import { addDays } from '@tracker/rules/days';
import { itemsToCatchUp } from '@tracker/rules/plan/earlierTicks';
import { spanOfRun } from '@tracker/rules/plan/judgement';
import { firstItemsSchema, pastDaysSchema } from '@tracker/rules/schemas/catchUp';
import { useState } from 'react';
import { DayField } from '#/components/forms/DayField';
import { TextField } from '#/components/forms/TextField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { PillChoice } from '#/components/Pill';
import { Text } from '#/components/Text';
import { useForm } from '#/hooks/useForm';
import { whileTracked } from '#/screens/endings/NotTracked';
import { useTracked } from '#/stores/selectors';
import { useWhen } from '#/stores/today';
import { fillPastDays, tickFirstItems } from './catchingUp';

const WAYS = [
  { value: 'items', label: 'The first items' },
  { value: 'days', label: 'Past days' },
];

/** For a member who comes in halfway: ticks the first so many items, or fills a range of past days. */
export const CatchUpSheet = whileTracked(function CatchUpSheet({ challengeId, onClose }) {
  const when = useWhen();
  const today = when.day;
  const { challenge, participation } = useTracked(challengeId);
  const { once, daily } = itemsToCatchUp(challenge, participation);
  const [way, setWay] = useState(daily.length > 0 ? 'days' : 'items');
  const yesterday = addDays(today, -1);
  const start = spanOfRun(participation, when).first;
  const form = useForm({
    schema: way === 'days' ? pastDaysSchema(today) : firstItemsSchema(once.length),
    initial: { count: '', from: start < today ? start : null, to: yesterday },
    onSubmit(values) {
      if (way === 'days') fillPastDays(challengeId, values);
      else tickFirstItems(challengeId, values.count);
      onClose();
    },
  });
  const last = once[Number(form.values.count) - 1];
  const isNumbered = daily.some((item) => kindOf(item).numberOn);

  return (
    <FormSheet title="I’ve already done some" saveLabel="Tick them" form={form} onClose={onClose}>
      {once.length > 0 && (daily.length > 0 || participation.rhythm) && (
        <PillChoice label="What to fill in" options={WAYS} value={way} onChange={setWay} />
      )}
      {way === 'items' ? (
        <TextField
          autoFocus
          label="How many"
          inputMode="numeric"
          hint={last ? `Up to “${last.text}”` : 'Counted from the first item that is left.'}
          returnKeyType="done"
          onSubmitEditing={form.submit}
          {...form.field('count')}
        />
      ) : (
        <>
          <Text tone="muted">
            {`Each due day is marked done${isNumbered ? ', and logged at that day’s number' : ''}. Days that you have answered stay as they are.`}
          </Text>
          <DayField
            label="First day"
            today={today}
            latest={today}
            presets={[
              ...(start < today ? [{ value: start, label: 'The start' }] : []),
              { value: addDays(today, -7), label: 'A week ago' },
              { value: addDays(today, -14), label: 'Two weeks ago' },
            ]}
            {...form.field('from')}
          />
          <DayField
            label="Last day"
            today={today}
            latest={today}
            presets={[
              { value: yesterday, label: 'Yesterday' },
              { value: today, label: 'Today' },
            ]}
            {...form.field('to')}
          />
        </>
      )}
    </FormSheet>
  );
});
