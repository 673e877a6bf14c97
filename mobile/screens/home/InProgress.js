import { useNavigation } from '@react-navigation/native';
import { hasUnknownState, stateLabel } from '@tracker/rules/tracking/states';
import { tasksOn } from '@tracker/rules/views/cardFacts';
import { memo, useCallback, useContext } from 'react';
import { InFrontContext } from '#/components/InFrontContext';
import { ListRow } from '#/components/ListRow';
import { useLaterPooled } from '#/stores/friends/joint';
import { outlookOf } from '#/stores/home/outlooks';
import { useWhen } from '#/stores/today';
import { offersFor } from '#/stores/tracking/offers';
import { CompactCard } from './CompactCard';
import { TrackingCard } from './TrackingCard';
import { TrackingRow } from './TrackingRow';

/** While Home is covered, a change is drawn here only after the screen in front has drawn it. */
export function InProgress({ challengeId, ...props }) {
  const shown = useLaterPooled(challengeId, !useContext(InFrontContext));
  return <Place challengeId={challengeId} {...shown} {...props} />;
}

/** One challenge, as a `card` or a row. Each can show any standing, since it keeps its shape as that changes. */
const Place = memo(function Place({
  challengeId,
  challenge,
  participation,
  card,
  compact,
  onFinish,
  onSheet,
}) {
  const navigation = useNavigation();
  const when = useWhen();
  const openMenu = useCallback(() => onSheet({ name: 'menu', challengeId }), [onSheet, challengeId]);
  if (!challenge || !participation) return null;
  if (hasUnknownState(participation)) {
    return <ListRow icon="circle-alert" title={challenge.title} detail={stateLabel(participation)} />;
  }

  const outlook = outlookOf(participation, challenge, when);
  const finish = () => onFinish(challengeId);
  const offers = outlook.ready
    ? [{ does: 'finish', icon: 'trophy', label: 'Mark complete', onPress: finish }]
    : offersFor(challenge, participation, when).filter(({ isEarly }) => !isEarly);

  const Shape = compact ? CompactCard : card ? TrackingCard : TrackingRow;
  return (
    <Shape
      {...{ challenge, participation, outlook, when, offers }}
      tasks={tasksOn(challenge, participation, when.day, outlook)}
      onOpen={() => navigation.navigate('Active', { challengeId })}
      onMenu={openMenu}
      onMoveDate={() => onSheet({ name: 'date', challengeId })}
      onFinish={finish}
    />
  );
});
