import { useNavigation } from '@react-navigation/native';
import { countOf } from '@tracker/rules/text';
import { Banner } from '#/components/Banner';
import { UnfinishedImport } from '#/screens/importing/UnfinishedImport';
import { useKept, useSyncState } from '#/stores/device';
import { UNFINISHED_KEY } from '#/stores/importing/core/undoing';
import { forgetRescuedPhoto, useRescuedPhotoId } from '#/stores/photos/rescued';
import { showToast } from '#/stores/toasts';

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

function discardRescued() {
  const undo = forgetRescuedPhoto();
  showToast('Photo discarded.', { label: 'Undo', run: undo });
}

/** What the app cannot put right by itself. */
export function SyncBanners() {
  const navigation = useNavigation();
  const count = useSyncState((state) => state.refused.length);
  const versionTrouble = useSyncState((state) => VERSION_TROUBLES[state.connection]);
  const rescuedId = useRescuedPhotoId();
  const unfinished = useKept(UNFINISHED_KEY);
  return (
    <>
      {versionTrouble && <Banner {...versionTrouble} />}
      {count > 0 && (
        <Banner
          message={`${countOf(count, 'change')} could not be saved`}
          actions={[{ label: 'Review', onPress: () => navigation.navigate('SetAside') }]}
        />
      )}
      {unfinished && <UnfinishedImport {...unfinished.about} />}
      {rescuedId && (
        <Banner
          icon="camera"
          message="Your photo was rescued"
          detail="The phone closed the app while you were adding it. To use it, open a tick’s note."
          actions={[{ label: 'Discard photo', kind: 'soft', onPress: discardRescued }]}
        />
      )}
    </>
  );
}
