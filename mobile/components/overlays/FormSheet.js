import { StyleSheet, View } from 'react-native';
import { space } from '#/styles/tokens';
import { Banner } from '../Banner';
import { Button } from '../Button';
import { confirmDiscard } from './confirm';
import { ErrorText } from '../forms/ErrorText';
import { Sheet } from './Sheet';

/**
 * A sheet with Save, around what `useSheetForm` gives. With `changed` values, it asks before it closes.
 * `beside` holds the props of a second button.
 */
export function FormSheet({
  title,
  form,
  changed,
  restored,
  saveLabel = 'Save',
  busy,
  beside,
  onClose,
  children,
}) {
  async function close() {
    if (!changed || (await confirmDiscard())) onClose();
  }
  return (
    <Sheet
      title={title}
      onClose={close}
      footer={
        <>
          {form.failure && <ErrorText>{form.failure}</ErrorText>}
          <View style={styles.buttons}>
            {beside && <Button kind="soft" style={styles.button} {...beside} />}
            <Button label={saveLabel} busy={busy} style={styles.button} onPress={form.submit} />
          </View>
        </>
      }
    >
      {restored && <Banner icon="pencil" message="What you typed is back, not yet saved" />}
      {children}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
});
