import { FlatList, StyleSheet } from 'react-native';
import { Banner } from '#/components/Banner';
import { Card } from '#/components/Card';
import { EmptyState } from '#/components/EmptyState';
import { Fact } from '#/components/Fact';
import { Heading } from '#/components/Text';
import { goHome } from '#/navigation/goHome';
import { askToDelete } from '#/screens/endings/questions';
import { JournalLine } from '#/screens/progress/JournalLine';
import { removePhotoOf } from '#/screens/progress/journalActions';
import { useJournal } from '#/screens/progress/useJournal';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { runTitle } from '#/stores/overview/summary';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useWhen } from '#/stores/today';
import { space } from '#/styles/tokens';
import { runFacts } from './runFacts';

export default function EarlierRunScreen({ navigation, route }) {
  const { challengeId, number } = route.params ?? {};
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const when = useWhen();
  const journal = useJournal(challengeId);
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
        data={journal.filter((line) => line.run === Number(number)).reverse()}
        renderItem={({ item }) => (
          <JournalLine line={item} onRemovePhoto={() => removePhotoOf(challengeId, item)} />
        )}
        contentContainerStyle={screenContent}
        ListHeaderComponent={
          <Card style={styles.summary}>
            <Heading>{runTitle(challenge, participation)}</Heading>
            {runFacts(run, when).map(({ icon, words }) => (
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

const styles = StyleSheet.create({
  summary: { gap: space.xs },
});
