import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Labelled } from '#/components/forms/Labelled';
import { explain } from '#/stores/attempt';
import { keepPhoto } from '#/stores/photos/photos';
import { forgetRescuedPhoto, useRescuedPhotoId } from '#/stores/photos/rescued';
import { space } from '#/styles/tokens';
import { pickPhoto } from '#/utils/platform/sharing/pickPhoto';
import { Photo } from './Photo';

/**
 * A tick's or an entry's one photo. `onChange` gets a photo's id once it is safe on this device, or null.
 * `onBusy` hears whether one is on its way.
 */
export function PhotoField({ photoId, onChange, onBusy }) {
  const [{ picking, error }, setStatus] = useState({});
  // Toasts lie beneath a sheet, so the way back is here.
  const [removedId, setRemovedId] = useState(null);
  const rescuedId = useRescuedPhotoId();

  async function change(status, findId) {
    setStatus(status);
    onBusy?.(true);
    try {
      const id = await findId();
      if (id !== undefined) {
        onChange(id);
        if (id === rescuedId) forgetRescuedPhoto();
        setRemovedId(id ? null : photoId);
      }
      setStatus({});
    } catch (failure) {
      setStatus({ error: explain(failure) });
    }
    onBusy?.(false);
  }

  const pickButton = (label, icon, fromCamera) => (
    <Button
      compact
      kind="soft"
      label={label}
      icon={icon}
      busy={picking === label}
      onPress={() =>
        change({ picking: label }, async () => {
          const bytes = await pickPhoto({ fromCamera });
          return bytes ? keepPhoto(bytes) : undefined;
        })
      }
    />
  );

  return (
    <Labelled label="Photo" error={error}>
      <View style={styles.buttons}>
        {photoId ? (
          <Button
            compact
            kind="soft"
            icon="trash-2"
            label="Remove photo"
            onPress={() => change({}, () => null)}
          />
        ) : (
          <>
            {pickButton('Take photo', 'camera', true)}
            {pickButton('Choose photo', 'image', false)}
            {rescuedId && (
              <Button compact label="Use the rescued photo" onPress={() => change({}, () => rescuedId)} />
            )}
            {removedId && (
              <Button compact kind="plain" label="Put it back" onPress={() => change({}, () => removedId)} />
            )}
          </>
        )}
      </View>
      {photoId && <Photo photoId={photoId} label="Your photo" style={styles.preview} />}
    </Labelled>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  preview: { width: 160 },
});
