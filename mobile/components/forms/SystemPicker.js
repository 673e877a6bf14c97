import { useEffect } from 'react';
import DateTimePickerModal from 'react-native-modal-datetime-picker';
import { useColours, useScheme } from '#/styles/theme';
import { noteAboveSheet } from '#/utils/sheetLayers';
import { noteDialogAnswered } from '#/utils/platform/tapGuard';

/**
 * The phone's own clock or calendar, shown while `open`. `setOpen` is a state's setter. Android keeps the first
 * callbacks that it is given, so `onPick` must not depend on anything that changes while it is open.
 */
export function SystemPicker({ open, setOpen, onPick, ...picker }) {
  const colours = useColours();
  const scheme = useScheme();

  useEffect(() => (open ? noteAboveSheet(() => setOpen(false)) : undefined), [open, setOpen]);

  function close() {
    noteDialogAnswered();
    setOpen(false);
  }

  function confirm(picked) {
    close();
    onPick(picked);
  }

  return (
    <DateTimePickerModal
      isVisible={open}
      isDarkModeEnabled={scheme === 'dark'}
      themeVariant={scheme}
      buttonTextColorIOS={colours.ink}
      onConfirm={confirm}
      onCancel={close}
      {...picker}
    />
  );
}
