import { LIMITS } from '@tracker/rules/limits';
import { passwordChangeSchema } from '@tracker/rules/schemas/account';
import { useState } from 'react';
import { useForm } from '#/hooks/useForm';
import { FormScreen } from '#/screens/shared/FormScreen';
import { passwordChanger } from '#/stores/account/credentials';
import { showToast } from '#/stores/toasts';
import { PasswordField } from './PasswordField';

export default function PasswordScreen({ navigation }) {
  const [changePassword] = useState(passwordChanger);
  const form = useForm({
    schema: passwordChangeSchema,
    initial: { currentPassword: '', newPassword: '' },
    async onSubmit(values) {
      await changePassword(values);
      if (navigation.isFocused()) navigation.goBack();
      showToast('Password changed. Your other devices are signed out.');
    },
  });
  return (
    <FormScreen title="Change password" form={form} submitLabel="Save">
      <PasswordField label="Current password" {...form.field('currentPassword')} />
      <PasswordField
        isNew
        label="New password"
        hint={`At least ${LIMITS.passwordMin} characters.`}
        onSubmitEditing={form.submit}
        {...form.field('newPassword')}
      />
    </FormScreen>
  );
}
