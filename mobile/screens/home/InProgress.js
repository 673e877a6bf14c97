import { useNavigation } from '@react-navigation/native';
import { nextItem } from '@tracker/rules/progress';
import { hasUnknownState, stateLabel } from '@tracker/rules/states';
import { ListRow } from '#/components/ListRow';
import { outlookOf, useWhen } from '#/stores/home/outlooks';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { advance, logLabel } from '#/stores/tracking/logging';
import { TrackingCard } from './TrackingCard';
import { TrackingRow } from './TrackingRow';

/** One challenge, as a `card` or a row. Either can show any standing, since it keeps its shape as that changes. */
export function InProgress({ challengeId, card, onFinish, onSheet }) {
  const navigation = useNavigation();
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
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
    if (next.target) return { icon: 'plus', ...logLabel(next, challenge), onPress };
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
}
