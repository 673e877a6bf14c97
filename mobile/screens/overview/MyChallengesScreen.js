import { Screen } from '#/screens/shared/Screen';
import { useRecordsInFront } from '#/stores/overview/useRecordsInFront';
import { ShelfList } from './ShelfList';

/** The lower part of Overview by itself. */
export default function MyChallengesScreen() {
  return (
    <Screen title="My challenges" scrolls={false}>
      <ShelfList records={useRecordsInFront()} initialRows={9} />
    </Screen>
  );
}
