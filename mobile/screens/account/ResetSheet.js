import { LIMITS } from '@tracker/rules/limits';
import { RESET_CODE, resetCodeRequestSchema, resetFormSchema } from '@tracker/rules/schemas/account';
import { useRef, useState } from 'react';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Text } from '#/components/Text';
import { TextField } from '#/components/forms/TextField';
import { useForm } from '#/hooks/useForm';
import { askForResetCode, resetPassword } from '#/stores/account/credentials';
import { EmailField } from './EmailField';
import { PasswordField } from './PasswordField';

/** Asks for a code, and then takes it with a new password. `help` says whom to ask if none comes. */
export function ResetSheet({ email, help, onClose }) {
  const [codeFor, setCodeFor] = useState(null);
  const hasCode = useRef(false);
  const asking = useForm({
    schema: resetCodeRequestSchema,
    initial: { email },
    async onSubmit(values) {
      const asked = !hasCode.current;
      if (asked) await askForResetCode(values);
      setCodeFor({ email: values.email, asked });
    },
  });
  const resetting = useForm({
    schema: resetFormSchema,
    initial: { code: '', newPassword: '' },
    onSubmit: (values) => resetPassword({ ...values, email: codeFor.email }),
  });

  // The app may have been closed while the member fetched it, and asking again would void it.
  async function enterCode() {
    hasCode.current = true;
    await asking.submit();
    hasCode.current = false;
  }

  function startAgain() {
    resetting.clearErrors();
    resetting.field('code').onChangeText('');
    setCodeFor(null);
  }

  if (!codeFor) {
    return (
      <FormSheet
        title="Reset your password"
        form={asking}
        busy={asking.busy}
        saveLabel="Send a code"
        beside={{ label: 'I have a code', onPress: enterCode }}
        onClose={onClose}
      >
        <EmailField
          hint="The address that you sign in with."
          onSubmitEditing={asking.submit}
          {...asking.field('email')}
        />
      </FormSheet>
    );
  }
  return (
    <FormSheet
      title="Reset your password"
      form={resetting}
      busy={resetting.busy}
      changed
      saveLabel="Set password"
      beside={{ label: 'Ask again', onPress: startAgain }}
      onClose={onClose}
    >
      <Text>
        {codeFor.asked
          ? `If ${codeFor.email} has an account, a code is on its way. It works for ${RESET_CODE.minutes} minutes.`
          : `Enter the latest code for ${codeFor.email}. A code works for ${RESET_CODE.minutes} minutes.`}
      </Text>
      <TextField label="Code" inputMode="numeric" autoComplete="one-time-code" {...resetting.field('code')} />
      <PasswordField
        isNew
        label="New password"
        hint={`At least ${LIMITS.passwordMin} characters.`}
        onSubmitEditing={resetting.submit}
        {...resetting.field('newPassword')}
      />
      <Text variant="label" tone="muted">{`No code? ${help}`}</Text>
    </FormSheet>
  );
}
