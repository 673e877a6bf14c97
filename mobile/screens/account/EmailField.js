import { TextField } from '#/components/forms/TextField';

export const EmailField = (field) => (
  <TextField
    label="E-mail"
    inputMode="email"
    autoComplete="email"
    autoCapitalize="none"
    autoCorrect={false}
    {...field}
  />
);
