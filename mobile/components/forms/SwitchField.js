import { StyleSheet, View } from 'react-native';
import { space } from '#/styles/tokens';
import { Text } from '../Text';
import { Toggle } from './Toggle';

/** A switch beside its `label` and `hint`. Takes `useForm`'s field. */
export function SwitchField({ label, hint, value, onChangeText: onChange }) {
  return (
    <View style={styles.row}>
      <View style={styles.words}>
        <Text aria-hidden variant="button">
          {label}
        </Text>
        <Text variant="meta" tone="muted">
          {hint}
        </Text>
      </View>
      <Toggle label={label} value={Boolean(value)} onChange={onChange} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  words: { flex: 1 },
});
