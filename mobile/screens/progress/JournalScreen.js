import { spanOfRun } from '@tracker/rules/plan/judgement';
import { FlatList, View } from 'react-native';
import { Banner } from '#/components/Banner';
import { EmptyState } from '#/components/EmptyState';
import { Heading } from '#/components/Text';
import { NotTracked, useIsTracked } from '#/screens/endings/NotTracked';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { useRecords } from '#/stores/device';
import { useUploads } from '#/stores/photos/uploads';
import { useParticipation } from '#/stores/selectors';
import { whenNow } from '#/stores/today';
import { hasAllEntries } from '#/stores/tracking/logging';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatSpan } from '#/utils/localDays';
import { openLine, removePhotoOf } from './journalActions';
import { JournalLine } from './JournalLine';
import { useJournal } from './useJournal';

export default function JournalScreen({ navigation, route }) {
  const { challengeId } = route.params ?? {};
  if (!useIsTracked(challengeId)) return <NotTracked challengeId={challengeId} />;
  return <Feed challengeId={challengeId} navigation={navigation} />;
}

function Feed({ challengeId, navigation }) {
  const styles = useStyles();
  const journal = useJournal(challengeId);
  const { runs } = useParticipation(challengeId);
  const isRead = useRecords(hasAllEntries);
  const refusal = useUploads((uploads) => uploads.refusal);

  function renderLine({ item: line, index }) {
    const earlier = runs[line.run];
    const span = earlier && journal[index - 1]?.run !== line.run && spanOfRun(earlier, whenNow());
    const change =
      !earlier && (line.item || line.missed)
        ? { onEdit: () => openLine(challengeId, line) }
        : { onRemovePhoto: () => removePhotoOf(challengeId, line) };
    return (
      <View style={styles.row}>
        {span && <Heading style={styles.run}>{`Earlier run: ${formatSpan(span.first, span.last)}`}</Heading>}
        <JournalLine line={line} {...change} />
      </View>
    );
  }

  return (
    <Screen title="Journal" scrolls={false}>
      <FlatList
        data={journal}
        renderItem={renderLine}
        initialNumToRender={4}
        maxToRenderPerBatch={4}
        windowSize={5}
        tabIndex={0}
        contentContainerStyle={screenContent}
        ListHeaderComponent={
          refusal && <Banner message={refusal} detail="The newest photos are only on this device." />
        }
        ListEmptyComponent={
          isRead && (
            <EmptyState
              icon="book-open"
              message="Your ticks, notes and photos gather here"
              action={{
                label: 'Open the checklist',
                onPress: () => navigation.popTo('Active', { challengeId }),
              }}
            />
          )
        }
      />
    </Screen>
  );
}

const useStyles = themedStyles((colours) => ({
  row: { gap: space.sm, paddingBottom: space.md, borderBottomWidth: 1, borderBottomColor: colours.border },
  run: { paddingTop: space.md },
}));
