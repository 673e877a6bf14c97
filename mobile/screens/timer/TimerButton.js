import { isTimed } from '@tracker/rules/tracking/timer';
import { Button } from '#/components/Button';
import { IconButton } from '#/components/IconButton';
import { confirm } from '#/components/overlays/confirm';
import { attempt } from '#/stores/attempt';
import { useKept } from '#/stores/device';
import { showTimer, TIMER } from '#/stores/timer/state';
import { finishTimer, startTimer, timerInTheWay } from '#/stores/timer/timing';

/** Starts the item's timer, or opens it once it has begun. A `compact` one is an icon alone, for a row. */
export function TimerButton({ item, ...rest }) {
  return isTimed(item) ? <ButtonOfTimedItem item={item} {...rest} /> : null;
}

async function start(challengeId, item) {
  const other = await timerInTheWay();
  if (other) {
    const agreed = await confirm({
      title: `Finish the timer for ${other.item.text}?`,
      message: 'One timer runs at a time. Its time is logged, and the new one starts.',
      action: 'Finish and start',
    });
    if (!agreed || !finishTimer()) return;
  }
  startTimer(challengeId, item);
}

function ButtonOfTimedItem({ challengeId, item, compact, disabled, style }) {
  const timer = useKept(TIMER);
  const hasBegun = timer?.challengeId === challengeId && timer.itemId === item.id;
  const label = hasBegun ? 'Open timer' : 'Start timer';
  const name = `${label}: ${item.text}`;
  const control = {
    icon: hasBegun ? 'alarm-clock' : 'play',
    disabled,
    style,
    onPress: () => (hasBegun ? showTimer() : attempt(() => start(challengeId, item))),
  };
  if (compact) return <IconButton label={name} size={20} {...control} />;
  return <Button kind="soft" label={label} name={name} {...control} />;
}
