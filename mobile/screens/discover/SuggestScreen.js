import { LIMITS } from '@tracker/rules/limits';
import { suggestionSchema } from '@tracker/rules/schemas/account';
import { Text } from '#/components/Text';
import { TextField } from '#/components/forms/TextField';
import { useForm } from '#/hooks/useForm';
import { FormScreen } from '#/screens/shared/FormScreen';
import { keep, useKept } from '#/stores/device';
import { writeDirectly } from '#/stores/directWrites';
import { showToast } from '#/stores/toasts';
import { newId } from '#/utils/ids';

const DRAFT = 'suggestionDraft';

export default function SuggestScreen({ navigation }) {
  const draft = useKept(DRAFT);
  const form = useForm({
    schema: suggestionSchema,
    initial: { title: draft?.title ?? '', text: draft?.text ?? '' },
    async onSubmit(idea) {
      const data = { ...idea, writeId: draft.writeId };
      await writeDirectly('suggestion', { method: 'post', url: '/suggestions', data });
      keep(DRAFT, null);
      if (navigation.isFocused()) navigation.goBack();
      showToast('Thank you. Your idea is with the team.');
    },
  });

  // Each wording has its own id, so that Retry after a lost answer does not send it twice.
  const drafted = (name) => ({
    ...form.field(name),
    onChangeText(text) {
      form.field(name).onChangeText(text);
      keep(DRAFT, { ...form.values, [name]: text, writeId: newId() });
    },
  });

  return (
    <FormScreen title="Suggest a Challenge" form={form} submitLabel="Send">
      <Text tone="muted">Tell the team what you would like to find in the catalogue.</Text>
      <TextField label="Title" limit={LIMITS.title} {...drafted('title')} />
      <TextField label="Your idea" multiline limit={LIMITS.suggestionText} {...drafted('text')} />
    </FormScreen>
  );
}
