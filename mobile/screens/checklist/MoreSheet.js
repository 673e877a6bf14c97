import { useNavigation } from '@react-navigation/native';
import { itemsToCatchUp } from '@tracker/rules/plan/earlierTicks';
import { isActive } from '@tracker/rules/tracking/states';
import { View } from 'react-native';
import { ListRow } from '#/components/ListRow';
import { Sheet } from '#/components/overlays/Sheet';
import { goHome } from '#/navigation/goHome';
import { whileTracked } from '#/screens/endings/NotTracked';
import { askToAbandon, askToRestart } from '#/screens/endings/questions';
import { outlookOf } from '#/stores/home/outlooks';
import { useIsOwner, useTracked } from '#/stores/selectors';
import { useWhen } from '#/stores/today';
import { openMiss } from '#/stores/tracking/noting';

export const MoreSheet = whileTracked(function MoreSheet({ challengeId, mayAdd, onSheet, onClose }) {
  const navigation = useNavigation();
  const when = useWhen();
  const { challenge, participation } = useTracked(challengeId);
  const isOwner = useIsOwner(challengeId);
  const active = isActive(participation);
  const mayCatchUp = active && Object.values(itemsToCatchUp(challenge, participation)).flat().length > 0;
  const closeAnd = (next) => () => {
    onClose();
    next(challengeId);
  };
  const goTo = (screen) => closeAnd(() => navigation.navigate(screen, { challengeId }));
  async function abandon() {
    if (await askToAbandon(challengeId)) goHome(navigation);
  }
  return (
    <Sheet title={challenge.title} onClose={onClose}>
      <View>
        {active && outlookOf(participation, challenge, when).due && (
          <ListRow
            icon="minus"
            title="I missed it"
            onPress={closeAnd(() => openMiss(challengeId, when.day))}
          />
        )}
        {mayCatchUp && (
          <ListRow icon="calendar-check" title="I’ve already done some" onPress={() => onSheet('catchUp')} />
        )}
        {active && <ListRow icon="pause" title="Pause" onPress={() => onSheet('pause')} />}
        <ListRow icon="book-open" title="About this challenge" onPress={goTo('Detail')} />
        {mayAdd && <ListRow icon="plus" title="Add an item" onPress={() => onSheet('add')} />}
        {isOwner && <ListRow icon="pencil" title="Edit" onPress={goTo('Editor')} />}
        <ListRow icon="rotate-ccw" title="Restart" chevron={false} onPress={closeAnd(askToRestart)} />
        {active && <ListRow icon="x" title="Abandon" chevron={false} onPress={closeAnd(abandon)} />}
      </View>
    </Sheet>
  );
});
