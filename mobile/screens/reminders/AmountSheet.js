import { kindOf } from '@tracker/rules/challenge/kinds';
import { useState } from 'react';
import { AmountField } from '#/components/forms/AmountField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { explain } from '#/stores/attempt';
import { useRecords } from '#/stores/device';
import { namedItem } from '#/stores/reminders/answers';
import { readTyped } from '#/stores/reminders/questions';
import { logWithUndo } from '#/stores/tracking/logging';
import { forDay } from '#/stores/tracking/ticking';

const GONE = 'That item can no longer be logged.';

/** Asks a question of stores/reminders/questions.js. A challenge that is not started starts only if it is answered. */
export function AmountSheet({ question, onClose }) {
  const { challengeId, day } = question;
  const item = useRecords((records) => namedItem(question, records));
  const [typed, setTyped] = useState(question.typed ?? '');
  const [error, setError] = useState(() => (item && typed ? readTyped(typed, item).problem : undefined));

  function submit() {
    const { value, problem } = item ? readTyped(typed, item) : { problem: GONE };
    if (problem) return setError(problem);
    try {
      logWithUndo(challengeId, item, { day, amount: value });
      onClose();
    } catch (failure) {
      setError(explain(failure));
    }
  }

  function change(text) {
    setTyped(text);
    setError();
  }

  const { words, mayBeZero } = kindOf(item ?? {});
  const label = words.question ?? 'Amount';
  return (
    <FormSheet
      title={`${item?.text ?? 'Amount'}${forDay(day)}`}
      form={{ submit }}
      changed={typed !== ''}
      saveLabel="Log"
      onClose={onClose}
    >
      <AmountField
        autoFocus
        label={item?.unit ? `${label} (${item.unit})` : label}
        {...{ unit: item?.unit, mayBeZero, value: typed, error }}
        onChangeText={change}
        onSubmitEditing={submit}
      />
    </FormSheet>
  );
}
