import { formatAmount, readAmount } from '@tracker/rules/amounts';
import { amountOf, elapsedMs } from '@tracker/rules/tracking/timer';
import { useState } from 'react';
import { AmountField } from '#/components/forms/AmountField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Text } from '#/components/Text';
import { explain } from '#/stores/attempt';
import { hideTimer } from '#/stores/timer/state';
import { discardTimer, logTimer } from '#/stores/timer/timing';
import { formatDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';

const MINUTE_MS = 60_000;

/** Asks how long it really was, starting from the countdown's number or else the whole time. */
export function ForgottenTimerSheet({ timing: { timer, item, goalMs } }) {
  const { unit } = item;
  const wordsOf = (ms) => formatAmount(amountOf(ms, unit), unit, regionNumbers());
  const [ranMs] = useState(() => Math.floor(elapsedMs(timer, Date.now()) / MINUTE_MS) * MINUTE_MS);
  const likely = wordsOf(goalMs ?? ranMs);
  const [typed, setTyped] = useState(likely);
  const [error, setError] = useState();

  function submit() {
    const { value, problem } = readAmount(typed, regionNumbers(), { unit, label: 'The time' });
    if (problem) return setError(problem);
    try {
      logTimer(value);
    } catch (failure) {
      setError(explain(failure));
    }
  }

  function change(text) {
    setTyped(text);
    setError();
  }

  return (
    <FormSheet
      title="Was the timer left running?"
      form={{ submit }}
      changed={typed !== likely}
      saveLabel="Log"
      beside={{ label: 'Discard', onPress: discardTimer }}
      onClose={hideTimer}
    >
      <Text>{`It has counted ${wordsOf(ranMs)} of ${item.text}, for ${formatDay(timer.day, 'dddd')}.`}</Text>
      <AmountField label="Time to log" unit={unit} value={typed} error={error} onChangeText={change} />
    </FormSheet>
  );
}
