import { useEffect } from 'react';
import { announce } from '#/utils/platform/announce';
import { Text } from '../Text';

export function ErrorText({ children: message, ...rest }) {
  useEffect(() => announce(message), [message]);
  return (
    <Text role="alert" variant="label" tone="danger" {...rest}>
      {message}
    </Text>
  );
}
