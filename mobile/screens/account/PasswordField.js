import { useState } from 'react';
import { IconButton } from '#/components/IconButton';
import { TextField } from '#/components/forms/TextField';

export function PasswordField({ isNew, ...field }) {
  const [shown, setShown] = useState(false);
  return (
    <TextField
      secureTextEntry={!shown}
      autoCapitalize="none"
      autoCorrect={false}
      autoComplete={isNew ? 'new-password' : 'current-password'}
      trailing={
        <IconButton
          icon={shown ? 'eye-off' : 'eye'}
          label={shown ? 'Hide what I type' : 'Show what I type'}
          size={20}
          tone="muted"
          onPress={() => setShown(!shown)}
        />
      }
      {...field}
    />
  );
}
