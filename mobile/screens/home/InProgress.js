import { useNavigation } from '@react-navigation/native';
import { asksAmount } from '@tracker/rules/challenge/kinds';
import { nextItem } from '@tracker/rules/plan/nextItem';
import { hasUnknownState, stateLabel } from '@tracker/rules/tracking/states';
import { memo, useContext, useDeferredValue } from 'react';
import { InFrontContext } from '#/components/InFrontContext';
import { ListRow } from '#/components/ListRow';
import { outlookOf } from '#/stores/home/outlooks';
import { useTracked } from '#/stores/selectors';
import { useWhen } from '#/stores/today';
import { advance } from '#/stores/tracking/logging';
import { buttonOf, buttonProps } from '#/stores/tracking/offers';
import { askOffer } from '@tracker/rules/views/offers';
import { TrackingCard } from './TrackingCard';
import { TrackingRow } from './TrackingRow';

/** While Home is covered, a change is drawn here only after the screen in front has drawn it. */
export function InProgress({ challengeId, ...props }) {
  const latest = useTracked(challengeId);
  const deferred = useDeferredValue(latest);
  const shown = useContext(InFrontContext) ? latest : deferred;
  return <Place challengeId={challengeId} {...shown} {...props} />;
}

/** One challenge, as a `card` or a row. Either can show any standing, since it keeps its shape as that changes. */
const Place = memo(function Place({ challengeId, challenge, participation, card, onFinish, onSheet }) {
  const navigation = useNavigation();
  const when = useWhen();
  if (!challenge || !participation) return null;
  if (hasUnknownState(participation)) {
    return <ListRow icon="circle-alert" title={challenge.title} detail={stateLabel(participation)} />;
  }

  const outlook = outlookOf(participation, challenge, when);
  const next = nextItem(challenge, participation, when.day);
  const finish = () => onFinish(challengeId);

  /** A plan that is done for today offers no tick, which would be tomorrow's. */
  function mainAction() {
    if (outlook.ready) return { icon: 'trophy', label: 'Mark complete', onPress: finish };
    if (!next || !outlook.invitesTick) return null;
    const onPress = () => advance(challengeId, next);
    if (asksAmount(next)) return buttonProps(buttonOf(challengeId, askOffer(next, challenge)));
    return { icon: 'check', label: next.text, name: `Tick ${next.text}`, onPress };
  }

  const Shape = card ? TrackingCard : TrackingRow;
  return (
    <Shape
      {...{ challenge, participation, outlook, when }}
      action={mainAction()}
      onOpen={() => navigation.navigate('Active', { challengeId })}
      onMenu={() => onSheet({ name: 'menu', challengeId })}
      onMoveDate={() => onSheet({ name: 'date', challengeId })}
      onFinish={finish}
    />
  );
});
