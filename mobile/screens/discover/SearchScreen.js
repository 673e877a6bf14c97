import { ScrollView } from 'react-native';
import { CategoryGrid } from '#/components/CategoryGrid';
import { EmptyState } from '#/components/EmptyState';
import { SearchField } from '#/components/forms/SearchField';
import { Heading } from '#/components/Text';
import { useSearchText } from '#/hooks/useSearchText';
import { RemoteList } from '#/screens/shared/RemoteList';
import { ConnectionState } from '#/screens/shared/RemoteState';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { useChallengeList } from '#/stores/discover/challenges';
import { useCategories } from '#/stores/selectors';
import { FoundChallenge } from './FoundChallenge';

export default function SearchScreen({ navigation }) {
  const { searching, text, field } = useSearchText();
  return (
    <Screen title="Search" scrolls={false}>
      <SearchField label="Search challenges" {...field} />
      {searching ? <Matches text={text} navigation={navigation} /> : <Categories navigation={navigation} />}
    </Screen>
  );
}

function Matches({ text, navigation }) {
  const remote = useChallengeList(text ? { text } : null);
  return (
    <RemoteList
      remote={remote}
      renderRow={(challenge) => <FoundChallenge challenge={challenge} />}
      empty={
        <EmptyState
          icon="search"
          message="No challenges found — create your own?"
          action={{ label: 'Create your own', onPress: () => navigation.navigate('Editor', { title: text }) }}
        />
      }
    />
  );
}

function Categories({ navigation }) {
  const categories = useCategories();
  return (
    <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={screenContent}>
      <ConnectionState />
      <Heading>Categories</Heading>
      <CategoryGrid
        categories={categories}
        onPress={(categoryId) => navigation.navigate('Category', { categoryId })}
      />
    </ScrollView>
  );
}
