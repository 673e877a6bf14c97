import { useState } from 'react';
import { Button } from '#/components/Button';
import { CategoryGrid } from '#/components/CategoryGrid';
import { Loading } from '#/components/EmptyState';
import { Text } from '#/components/Text';
import { goHome } from '#/navigation/goHome';
import { ConnectionState } from '#/screens/shared/RemoteState';
import { Screen } from '#/screens/shared/Screen';
import { actions, useSyncState } from '#/stores/device';
import { useCategories, useProfile } from '#/stores/selectors';

export default function InterestsScreen({ navigation }) {
  const categories = useCategories();
  const profile = useProfile();
  const online = useSyncState((state) => state.connection === 'online');
  const [picked, setPicked] = useState(profile.interestIds);

  const toggle = (id) =>
    setPicked((ids) => (ids.includes(id) ? ids.filter((each) => each !== id) : [...ids, id]));

  function save() {
    actions.setProfile({ interestIds: picked });
    // A new member has nothing behind this screen: the navigator swaps it for Home by itself.
    if (navigation.canGoBack()) goHome(navigation);
  }

  return (
    <Screen title="Interests" footer={<Button label="Save" disabled={picked.length === 0} onPress={save} />}>
      <Text tone="muted" centred>
        Pick at least one. You can change these in Settings.
      </Text>
      <CategoryGrid categories={categories} selectedIds={picked} onPress={toggle} />
      {categories.length === 0 && online && <Loading />}
      {categories.length === 0 && <ConnectionState />}
    </Screen>
  );
}
