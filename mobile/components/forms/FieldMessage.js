import { ErrorText } from './ErrorText';
import { Text } from '../Text';

/** What stands beneath a field: its error, or else its hint. */
export function FieldMessage({ error, hint }) {
  if (error) return <ErrorText>{error}</ErrorText>;
  if (!hint) return null;
  return (
    <Text variant="meta" tone="muted">
      {hint}
    </Text>
  );
}
