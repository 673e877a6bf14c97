import { StyleSheet } from 'react-native';
import { Text } from '../Text';

const SHOWN_FROM = 0.8;

/** "78 / 80", shown only near the limit, and in red past it. */
export function Counter({ count, limit, style }) {
  if (count < limit * SHOWN_FROM) return null;
  return (
    <Text variant="meta" tone={count > limit ? 'danger' : 'muted'} style={[styles.counter, style]}>
      {count} / {limit}
    </Text>
  );
}

const styles = StyleSheet.create({
  counter: { alignSelf: 'flex-end' },
});
