import { describeSize } from '@tracker/rules/views/measures';
import { EmptyState } from '#/components/EmptyState';
import { RemoteList, section } from '#/screens/shared/RemoteList';
import { Screen } from '#/screens/shared/Screen';
import { useRecords } from '#/stores/device';
import { useChallengeList } from '#/stores/discover/challenges';
import { useCategory } from '#/stores/selectors';
import { regionNumbers } from '#/utils/regionNumbers';
import { FoundChallenge } from './FoundChallenge';

export default function CategoryScreen({ navigation, route }) {
  const { categoryId } = route.params;
  const category = useCategory(categoryId);
  const challenges = useRecords((records) => records.challenges);
  const remote = useChallengeList({ category: categoryId });

  const belongs = (challenge) => challenge.categoryId === categoryId && challenge.status === 'published';
  const unreached = remote.status !== 'loading' && !remote.data;
  return (
    <Screen title={category?.name ?? 'Category'} scrolls={false}>
      <RemoteList
        remote={remote}
        rows={unreached ? section('On this device', Object.values(challenges).filter(belongs)) : undefined}
        renderRow={(challenge) => (
          <FoundChallenge challenge={challenge} detail={describeSize(challenge, regionNumbers())} />
        )}
        empty={
          <EmptyState
            icon={category?.icon}
            message="No challenges here yet"
            action={{ label: 'Create your own', onPress: () => navigation.navigate('Editor') }}
          />
        }
      />
    </Screen>
  );
}
