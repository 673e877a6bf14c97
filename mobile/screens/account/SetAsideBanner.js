import { useNavigation } from '@react-navigation/native';
import { countOf } from '@tracker/rules/text';
import { Banner } from '#/components/Banner';
import { useSyncState } from '#/stores/device';

export function SetAsideBanner() {
  const navigation = useNavigation();
  const count = useSyncState((state) => state.refused.length);
  if (count === 0) return null;
  return (
    <Banner
      message={`${countOf(count, 'change')} could not be saved`}
      actions={[{ label: 'Review', onPress: () => navigation.navigate('SetAside') }]}
    />
  );
}
