import { repeatItem } from '@tracker/rules/editor/draft';
import { repeatSchema } from '@tracker/rules/schemas/repeat';
import { validate } from '@tracker/rules/schemas/validate';
import { countOf } from '@tracker/rules/text';
import { useRef } from 'react';
import { Button } from '#/components/Button';
import { confirmDiscard } from '#/components/overlays/confirm';
import { PillChoice } from '#/components/Pill';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { TextField } from '#/components/forms/TextField';
import { useForm } from '#/hooks/useForm';
import { useEditor, useEditorState } from './EditorContext';

const PRESETS = ['7', '14', '30', '100'].map((value) => ({ value, label: `${value} days` }));

export function RepeatSheet({ onClose }) {
  const editor = useEditor();
  const countInput = useRef(null);
  const selectedText = useEditorState(
    ({ draft, keys, selectedKey }) => draft.rows[keys.indexOf(selectedKey)]?.text,
  );
  const form = useForm({
    schema: repeatSchema,
    initial: { text: selectedText ?? '', count: '30' },
    onSubmit(values) {
      editor.repeat(values);
      onClose();
    },
  });
  const { value } = validate(repeatSchema, form.values);
  const items = value ? repeatItem(value.text, value.count) : [];

  async function leave() {
    const typed = form.values.text !== (selectedText ?? '');
    if (!typed || (await confirmDiscard('Discard this item?', 'It has not been added yet.'))) onClose();
  }

  return (
    <Sheet
      title="Repeat an item"
      onClose={leave}
      footer={
        <Button label={value ? `Add ${countOf(value.count, 'item')}` : 'Add items'} onPress={form.submit} />
      }
    >
      <TextField
        autoFocus
        label="What to repeat"
        placeholder="Read 20 pages"
        returnKeyType="next"
        submitBehavior="submit"
        onSubmitEditing={() => countInput.current.focus()}
        {...form.field('text')}
      />
      <TextField
        ref={countInput}
        selectTextOnFocus
        label="Number of days"
        inputMode="numeric"
        returnKeyType="done"
        onSubmitEditing={form.submit}
        {...form.field('count')}
      />
      <PillChoice
        label="Usual lengths"
        options={PRESETS}
        value={form.values.count}
        onChange={form.field('count').onChangeText}
      />
      {items.length > 1 && (
        <Text variant="label" tone="muted" numberOfLines={3}>
          From “{items[0]}” to “{items.at(-1)}”
        </Text>
      )}
    </Sheet>
  );
}
