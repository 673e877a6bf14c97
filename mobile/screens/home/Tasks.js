import { asksAmount } from '@tracker/rules/challenge/kinds';
import { isMetOn, totalOf } from '@tracker/rules/tracking/totals';
import { describeItemToday } from '@tracker/rules/views/measures';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Text } from '#/components/Text';
import { TapArea } from '#/components/Touchable';
import { TickBox } from '#/screens/logging/ChecklistRow';
import { TaskBox } from '#/screens/logging/TaskBox';
import { openLog, toggleDay } from '#/stores/tracking/logging';
import { offersFor } from '#/stores/tracking/offers';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';
import { CardActions } from './CardActions';

const AT_FIRST = 6;

/** Today's daily items, to be done in any order. */
export function Tasks({ tasks, ...place }) {
  const { challenge, participation, when } = place;
  const [showsAll, setShowsAll] = useState(false);
  const shown = showsAll || tasks.length <= AT_FIRST + 1 ? tasks : tasks.slice(0, AT_FIRST);

  function draw(item) {
    const done = isMetOn(totalOf(participation, item.id), when.day);
    if (asksAmount(item)) return <AmountTask key={item.id} {...place} {...{ item, done }} />;
    const toggle = () => toggleDay(challenge.id, item, when.day);
    return <TaskBox key={item.id} text={item.text} done={done} onPress={toggle} />;
  }

  return (
    <View style={styles.tasks}>
      {shown.map(draw)}
      {shown !== tasks && (
        <Button compact kind="plain" label={`Show all ${tasks.length}`} onPress={() => setShowsAll(true)} />
      )}
    </View>
  );
}

function AmountTask({ item, done, ...place }) {
  const largeText = useLargeText();
  const { challenge, participation, when } = place;
  return (
    <View style={styles.amount}>
      <TapArea style={[styles.task, largeText && styles.wide]} onPress={() => openLog(challenge.id, item)}>
        <TickBox done={done} />
        <View style={styles.words}>
          <Text tone={done ? 'muted' : 'ink'}>{item.text}</Text>
          <Text variant="meta" tone="muted">
            {describeItemToday(item, participation, when.day, regionNumbers())}
          </Text>
        </View>
      </TapArea>
      <CardActions compact quiet {...place} offers={offersFor(challenge, participation, when, item)} />
    </View>
  );
}

const styles = StyleSheet.create({
  tasks: { marginVertical: -4, paddingLeft: 2 },
  amount: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: space.xs },
  task: { flexGrow: 1, flexBasis: 116, flexDirection: 'row', alignItems: 'center', gap: space.md },
  wide: { flexBasis: '100%' },
  words: { flex: 1, paddingVertical: 4 },
});
