import { usePreventRemove } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { Button } from '#/components/Button';
import { CategoryGrid } from '#/components/CategoryGrid';
import { confirmDiscard } from '#/components/overlays/confirm';
import { Loading } from '#/components/EmptyState';
import { Text } from '#/components/Text';
import { goHome } from '#/navigation/goHome';
import { ConnectionState } from '#/screens/shared/RemoteState';
import { Screen } from '#/screens/shared/Screen';
import { signOut } from '#/stores/account/accountActions';
import { attempt } from '#/stores/attempt';
import { actions, useSyncState } from '#/stores/device';
import { useCategories, useProfile } from '#/stores/selectors';

const SIGN_OUT = { label: 'Sign out', kind: 'soft', onPress: () => attempt(signOut) };

export default function InterestsScreen({ navigation, route }) {
  const isFirst = route.name === 'FirstInterests';
  const categories = useCategories();
  const profile = useProfile();
  const online = useSyncState((state) => state.connection === 'online');
  const [opened] = useState(profile.interestIds);
  const [picked, setPicked] = useState(opened);
  const saved = useRef(false);

  const changed = picked.length !== opened.length || picked.some((id) => !opened.includes(id));
  usePreventRemove(changed && !isFirst, async ({ data }) => {
    if (saved.current || (await confirmDiscard())) navigation.dispatch(data.action);
  });

  const toggle = (id) =>
    setPicked((ids) => (ids.includes(id) ? ids.filter((each) => each !== id) : [...ids, id]));

  function save() {
    actions.setProfile({ interestIds: picked });
    saved.current = true;
    // A new member has nothing behind this screen: the navigator swaps it for Home by itself.
    if (!isFirst) goHome(navigation);
  }

  return (
    <Screen
      title="Interests"
      action={isFirst ? SIGN_OUT : undefined}
      footer={<Button label="Save" disabled={picked.length === 0} onPress={save} />}
    >
      <Text tone="muted" centred>
        {`Pick at least one. ${isFirst ? 'You can change these in Settings.' : 'For You follows them.'}`}
      </Text>
      <CategoryGrid categories={categories} selectedIds={picked} onPress={toggle} />
      {categories.length === 0 && online && <Loading />}
      {categories.length === 0 && <ConnectionState />}
    </Screen>
  );
}
