import { usePreventRemove } from '@react-navigation/native';
import { LIMITS } from '@tracker/rules/limits';
import { profileSchema } from '@tracker/rules/schemas/account';
import { confirmDiscard } from '#/components/overlays/confirm';
import { TextField } from '#/components/forms/TextField';
import { useEditForm } from '#/hooks/useEditForm';
import { FormScreen } from '#/screens/shared/FormScreen';
import { writeDirectly } from '#/stores/directWrites';
import { useProfile } from '#/stores/selectors';

export default function ProfileScreen({ navigation }) {
  const { displayName, username } = useProfile();
  const { form, changes } = useEditForm({
    schema: profileSchema,
    stored: { displayName, username },
    async onSave(data) {
      await writeDirectly('profile', { method: 'put', url: '/me', data });
      if (navigation.isFocused()) navigation.goBack();
    },
  });
  usePreventRemove(Object.keys(changes).length > 0 && !form.busy, async ({ data }) => {
    if (await confirmDiscard()) navigation.dispatch(data.action);
  });

  return (
    <FormScreen title="Your names" form={form} submitLabel="Save">
      <TextField
        label="Display name"
        hint="Shown to friends, and to anyone who finds your username."
        limit={LIMITS.displayName}
        autoComplete="name"
        {...form.field('displayName')}
      />
      <TextField
        label="Username"
        hint="Friends search for this. Letters, digits and underscores."
        autoCapitalize="none"
        autoCorrect={false}
        autoComplete="off"
        onSubmitEditing={form.submit}
        {...form.field('username')}
      />
    </FormScreen>
  );
}
