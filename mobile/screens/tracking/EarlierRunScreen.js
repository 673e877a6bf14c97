import { FlatList, StyleSheet, View } from 'react-native';
import { Banner } from '#/components/Banner';
import { Card } from '#/components/Card';
import { EmptyState } from '#/components/EmptyState';
import { Fact } from '#/components/Fact';
import { Icon } from '#/components/Icon';
import { Heading, Text } from '#/components/Text';
import { goHome } from '#/navigation/goHome';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useWeekStart } from '#/stores/today';
import { space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { askToDelete } from './questions';
import { runFacts, runTitle } from './runFacts';

export default function EarlierRunScreen({ navigation, route }) {
  const { challengeId, number } = route.params ?? {};
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const weekStart = useWeekStart();
  const run = participation?.runs[Number(number)];
  if (!run) {
    return (
      <Screen title="Earlier run">
        <EmptyState
          icon="rotate-ccw"
          message="There is no such run"
          action={{ label: 'Go to Home', onPress: () => goHome(navigation) }}
        />
      </Screen>
    );
  }

  async function remove() {
    if (await askToDelete(challengeId)) navigation.goBack();
  }

  const isRemoved = participation.unavailable === 'removed';
  return (
    <Screen
      title="Earlier run"
      scrolls={false}
      action={isRemoved ? { label: 'Delete', icon: 'trash-2', iconOnly: true, onPress: remove } : undefined}
    >
      <FlatList
        data={rowsOf(run, challenge)}
        renderItem={({ item }) => <KeptTick {...item} />}
        contentContainerStyle={screenContent}
        ListHeaderComponent={
          <Card style={styles.summary}>
            <Heading>{runTitle(challenge, participation)}</Heading>
            {runFacts(run, weekStart).map(({ icon, words }) => (
              <Fact key={icon} icon={icon}>
                {words}
              </Fact>
            ))}
          </Card>
        }
        ListEmptyComponent={!run.ticks && <Banner message="Only a summary of this run was kept" />}
      />
    </Screen>
  );
}

/** In the order of their days, and within a day in that of the list. Those never ticked come last. */
function rowsOf({ ticks = {} }, challenge) {
  const items = new Map(challenge?.items.map((item) => [item.id, item]));
  return Object.entries(ticks)
    .map(([id, tick]) => ({ id, ...tick, text: items.get(id)?.text, order: items.get(id)?.order ?? 0 }))
    .sort((a, b) => b.done - a.done || (a.done && a.day.localeCompare(b.day)) || a.order - b.order);
}

function KeptTick({ text = 'An item that is no longer available', done, day, skipped, note }) {
  const notDone = skipped ? 'Skipped' : 'Not done';
  return (
    <View accessible style={styles.tick}>
      <Icon name={done ? 'check' : 'x'} tone={done ? undefined : 'muted'} />
      <View style={styles.words}>
        <Text>{text}</Text>
        <Text variant="meta" tone="muted">
          {done ? formatDay(day, 'ddd D MMM YYYY') : notDone}
        </Text>
        {note ? (
          <Text selectable variant="label">
            {note}
          </Text>
        ) : null}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { gap: space.xs },
  tick: { flexDirection: 'row', gap: space.md },
  words: { flex: 1, gap: 2 },
});
