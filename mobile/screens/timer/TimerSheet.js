import { isRunning } from '@tracker/rules/tracking/timer';
import { useEffect, useState } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { ErrorText } from '#/components/forms/ErrorText';
import { Toggle } from '#/components/forms/Toggle';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { explain } from '#/stores/attempt';
import { useAlerts } from '#/stores/reminders/state';
import { useTiming } from '#/stores/timer/queries';
import { hideTimer } from '#/stores/timer/state';
import { discardTimer, finishTimer, pauseOrResume, setRinging } from '#/stores/timer/timing';
import { useToday } from '#/stores/today';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { ForgottenTimerSheet } from './ForgottenTimerSheet';
import { TimerRing } from './TimerRing';

/** Closing it leaves the timer running. */
export function TimerSheet({ view }) {
  const timing = useTiming();
  useEffect(() => {
    if (!timing) hideTimer();
  }, [timing]);
  if (!timing) return null;
  return view === 'asking' ? <ForgottenTimerSheet timing={timing} /> : <RingSheet timing={timing} />;
}

function RingSheet({ timing }) {
  const styles = useStyles();
  const { timer, title, item, goalMs } = timing;
  const today = useToday();
  const [failure, setFailure] = useState(null);
  const about = [title !== item.text && title, timer.day !== today && `For ${formatDay(timer.day, 'dddd')}`]
    .filter(Boolean)
    .join(' · ');

  function finish() {
    try {
      finishTimer();
    } catch (error) {
      setFailure(explain(error));
    }
  }

  return (
    <Sheet
      title={item.text}
      onClose={hideTimer}
      footer={
        <>
          {failure && <ErrorText>{failure}</ErrorText>}
          <View style={styles.buttons}>
            <Button
              kind="soft"
              label={isRunning(timer) ? 'Pause' : 'Resume'}
              style={styles.button}
              onPress={pauseOrResume}
            />
            <Button kind="soft" label="Discard" style={styles.button} onPress={discardTimer} />
            <Button label="Finish" style={styles.button} onPress={finish} />
          </View>
        </>
      }
    >
      <TimerRing timing={timing} />
      {about !== '' && (
        <Text variant="label" tone="muted" centred>
          {about}
        </Text>
      )}
      {goalMs && <RingSwitch rings={timer.rings} />}
    </Sheet>
  );
}

function RingSwitch({ rings }) {
  const styles = useStyles();
  const isBlocked = useAlerts(({ permission }) => permission !== 'granted' && permission !== null);
  const label = 'Ring when time is up';
  return (
    <View style={styles.option}>
      <View style={styles.words}>
        <Text variant="button">{label}</Text>
        <Text variant="meta" tone="muted">
          {isBlocked && rings
            ? "It won't alert: notifications are off."
            : 'It rings once, and keeps counting.'}
        </Text>
      </View>
      <Toggle label={label} value={rings} onChange={setRinging} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderWidth: 1,
    borderColor: colours.border,
    borderRadius: corners.card,
  },
  words: { flex: 1, minWidth: 0 },
}));
