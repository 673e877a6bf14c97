import { StyleSheet, View } from 'react-native';
import { space } from '#/styles/tokens';
import { FieldMessage } from './FieldMessage';
import { Text } from '../Text';

/** A control under its label and above its error or hint. The control itself carries the spoken name. */
export function Labelled({ label, error, hint, style, children }) {
  return (
    <View style={[styles.field, style]}>
      <Text aria-hidden variant="label" tone="muted">
        {label}
      </Text>
      {children}
      <FieldMessage error={error} hint={hint} />
    </View>
  );
}

const styles = StyleSheet.create({ field: { gap: space.xs } });
