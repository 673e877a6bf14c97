import { inProgressIds, positionsAfterMove } from '@tracker/rules/views/shelves';
import { memo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { DragHandle, DragList } from '#/screens/shared/DragList';
import { MoveArrow } from '#/screens/shared/MoveArrow';
import { createRowGeometry } from '#/screens/shared/rowGeometry';
import { Screen } from '#/screens/shared/Screen';
import { attempt } from '#/stores/attempt';
import { actions, getRecords, useRecords } from '#/stores/device';
import { useChallenge } from '#/stores/selectors';
import { sizes, space } from '#/styles/tokens';
import { announce } from '#/utils/platform/announce';

/** The row that stays last. */
const NOTE = 'note';

const knownKeys = new WeakMap();

/** The geometry asks for these on every frame of a drag, and measures afresh when they are another list. */
function keysOf({ participations }) {
  if (!knownKeys.has(participations))
    knownKeys.set(participations, [...inProgressIds({ participations }), NOTE]);
  return knownKeys.get(participations);
}

const move = (challengeId, to) =>
  attempt(() => {
    for (const [id, position] of positionsAfterMove(getRecords(), challengeId, to)) {
      actions.setPlan(id, { position });
    }
    announce(`Moved to place ${to + 1}`);
  });

export default function ReorderScreen({ navigation }) {
  const keys = useRecords(keysOf);
  const [geometry] = useState(() => createRowGeometry({ getKeys: () => keysOf(getRecords()), onMove: move }));
  const renderRow = ({ item, index }) =>
    item === NOTE ? (
      <Note />
    ) : (
      <Row challengeId={item} {...{ index, geometry }} last={index === keys.length - 2} />
    );
  return (
    <Screen title="Reorder" scrolls={false} action={{ label: 'Done', onPress: navigation.goBack }}>
      <DragList {...{ geometry, keys, renderRow }} />
    </Screen>
  );
}

const Row = memo(function Row({ challengeId, index, last, geometry }) {
  const title = useChallenge(challengeId)?.title;
  function step(by) {
    move(challengeId, index + by);
    geometry.reveal(challengeId);
  }
  const arrow = (direction, by, stuck) => (
    <MoveArrow name={title} {...{ direction, stuck }} onPress={() => step(by)} />
  );
  return (
    <View style={styles.row}>
      <DragHandle rowKey={challengeId} geometry={geometry}>
        <View testID={`handle of ${title}`} style={styles.handle}>
          <Icon name="grip-vertical" tone="hint" />
        </View>
      </DragHandle>
      <Text variant="button" numberOfLines={2} style={styles.title}>
        {title}
      </Text>
      {arrow('up', -1, index === 0)}
      {arrow('down', 1, last)}
    </View>
  );
});

const Note = () => (
  <Text variant="label" tone="muted" style={styles.note}>
    Drag by the dots, or use the arrows. On Home, what is due comes first, and each group keeps this order.
  </Text>
);

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', paddingVertical: 4 },
  handle: { width: sizes.touch, height: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  title: { flex: 1 },
  note: { padding: space.md },
});
