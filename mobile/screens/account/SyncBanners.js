import { useNavigation } from '@react-navigation/native';
import { countOf } from '@tracker/rules/text';
import { Banner } from '#/components/Banner';
import { useSyncState } from '#/stores/device';

const VERSION_TROUBLES = {
  appTooOld: {
    message: 'Update the app',
    detail: 'This version is too old for the server. Your changes wait here, and your reminders still ring.',
  },
  serverTooOld: {
    message: 'The server is older than this app',
    detail: 'Changes that it could not store whole wait here until whoever runs it updates it.',
  },
};

/** What sync cannot put right by itself. */
export function SyncBanners() {
  const navigation = useNavigation();
  const count = useSyncState((state) => state.refused.length);
  const versionTrouble = useSyncState((state) => VERSION_TROUBLES[state.connection]);
  return (
    <>
      {versionTrouble && <Banner {...versionTrouble} />}
      {count > 0 && (
        <Banner
          message={`${countOf(count, 'change')} could not be saved`}
          actions={[{ label: 'Review', onPress: () => navigation.navigate('SetAside') }]}
        />
      )}
    </>
  );
}
