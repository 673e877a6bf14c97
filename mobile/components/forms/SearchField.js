import { StyleSheet } from 'react-native';
import { space } from '#/styles/tokens';
import { Icon } from '../icons/Icon';
import { IconButton } from '../IconButton';
import { TextField } from './TextField';

/** Sits above a list, not in it, so that it keeps the focus as results come and go. */
export function SearchField({ label, ...field }) {
  const clear = () => field.onChangeText('');
  return (
    <TextField
      label={label}
      hideLabel
      placeholder={label}
      autoCapitalize="none"
      autoCorrect={false}
      autoComplete="off"
      returnKeyType="search"
      leading={<Icon name="search" size={18} tone="muted" />}
      trailing={field.value ? <IconButton icon="x" label="Clear" size={18} onPress={clear} /> : null}
      style={styles.field}
      {...field}
    />
  );
}

const styles = StyleSheet.create({ field: { paddingHorizontal: space.lg, paddingVertical: space.sm } });
