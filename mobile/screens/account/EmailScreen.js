import { usePreventRemove } from '@react-navigation/native';
import { emailChangeSchema } from '@tracker/rules/schemas/account';
import { useState } from 'react';
import { confirmDiscard } from '#/components/overlays/confirm';
import { useForm } from '#/hooks/useForm';
import { FormScreen } from '#/screens/shared/FormScreen';
import { emailChanger } from '#/stores/account/credentials';
import { useProfile } from '#/stores/selectors';
import { EmailField } from './EmailField';
import { PasswordField } from './PasswordField';

export default function EmailScreen({ navigation }) {
  const { email } = useProfile();
  const [changeEmail] = useState(emailChanger);
  const form = useForm({
    schema: emailChangeSchema,
    initial: { email, currentPassword: '' },
    async onSubmit(values) {
      await changeEmail(values);
      if (navigation.isFocused()) navigation.goBack();
    },
  });
  usePreventRemove(form.values.email !== email && !form.busy, async ({ data }) => {
    if (await confirmDiscard()) navigation.dispatch(data.action);
  });

  return (
    <FormScreen title="Change e-mail" form={form} submitLabel="Save">
      <EmailField hint="You sign in with this. No other member sees it." {...form.field('email')} />
      <PasswordField
        label="Current password"
        onSubmitEditing={form.submit}
        {...form.field('currentPassword')}
      />
    </FormScreen>
  );
}
