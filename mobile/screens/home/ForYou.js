import { useNavigation } from '@react-navigation/native';
import { forYouIds, hasStartedInInterests } from '@tracker/rules/views/shelves';
import { FlatList, StyleSheet } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { EmptyState } from '#/components/EmptyState';
import { device, useRecords, useSyncState } from '#/stores/device';
import { useCategory, useChallenge } from '#/stores/selectors';
import { space } from '#/styles/tokens';
import { SuggestionsLoading, SuggestionTile } from './SuggestionTile';

const renderSuggestion = ({ item }) => <Suggestion challengeId={item} />;

export function ForYou() {
  const ids = useRecords(useShallow(forYouIds));
  if (ids.length === 0) return <NoSuggestions />;
  return (
    <FlatList
      horizontal
      role="group"
      aria-label="For You"
      data={ids}
      keyExtractor={String}
      renderItem={renderSuggestion}
      initialNumToRender={3}
      showsHorizontalScrollIndicator={false}
      style={styles.row}
      contentContainerStyle={styles.tiles}
    />
  );
}

function Suggestion({ challengeId }) {
  const navigation = useNavigation();
  const challenge = useChallenge(challengeId);
  const category = useCategory(challenge?.categoryId);
  if (!challenge) return null;
  const open = () => navigation.navigate('Detail', { challengeId });
  return <SuggestionTile challenge={challenge} category={category} onPress={open} />;
}

function NoSuggestions() {
  const navigation = useNavigation();
  const fetched = useRecords((records) => 'forYou' in records.lists);
  const startedSome = useRecords(hasStartedInInterests);
  const pick = () => navigation.navigate('Interests');
  const connection = useSyncState((state) => state.connection);
  if (connection !== 'online') {
    return (
      <EmptyState
        message={
          connection === 'offline' ? 'Suggestions need a connection' : 'The server is not giving suggestions'
        }
        action={{ label: 'Retry', kind: 'soft', onPress: () => device.refresh() }}
      />
    );
  }
  if (!fetched) return <SuggestionsLoading />;
  if (startedSome) {
    return (
      <EmptyState
        message="You have started every suggestion"
        detail="More interests bring more ideas."
        action={{ label: 'Add interests', onPress: pick }}
      />
    );
  }
  return (
    <EmptyState
      message="Pick interests to get suggestions"
      action={{ label: 'Pick interests', onPress: pick }}
    />
  );
}

const styles = StyleSheet.create({
  row: { flexGrow: 0, marginHorizontal: -space.lg },
  tiles: { gap: space.sm, paddingHorizontal: space.lg },
});
