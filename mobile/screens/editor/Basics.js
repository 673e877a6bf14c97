import { LIMITS } from '@tracker/rules/limits';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { ErrorText } from '#/components/forms/ErrorText';
import { Labelled } from '#/components/forms/Labelled';
import { PillChoice } from '#/components/Pill';
import { Sheet } from '#/components/overlays/Sheet';
import { TextField } from '#/components/forms/TextField';
import { useCategories, useCategory } from '#/stores/selectors';
import { sizes, space } from '#/styles/tokens';
import { useEditor, useEditorState } from './EditorContext';
import { PlanChoice } from './PlanChoice';
import { useTyping } from './useTyping';
import { growsWithText, wrappingInput } from './wrappingInput';

const AUDIENCES = [
  { value: 'private', label: 'Only me' },
  { value: 'friends', label: 'Friends' },
];

/** Everything but the items. It comes first, so that a long list never has to be scrolled past. */
export function Basics() {
  const editor = useEditor();
  const visibility = useEditorState((state) => state.draft.visibility);
  const typingTitle = useTyping(editor.typeTitle);
  return (
    <Card>
      <DraftField
        autoFocus
        name="title"
        label="Title"
        placeholder="Name it, or paste a whole list"
        {...typingTitle}
        {...wrappingInput(editor.goToItems)}
      />
      <DraftField
        multiline
        name="description"
        label="Description"
        placeholder="Optional"
        onChangeText={editor.typeDescription}
      />
      <View style={styles.choices}>
        <Labelled label="Category" style={styles.choice}>
          <CategoryChoice />
        </Labelled>
        <Labelled label="Who can see it" style={styles.choice}>
          <PillChoice
            label="Who can see it"
            options={AUDIENCES}
            value={visibility}
            onChange={(chosen) => editor.change({ visibility: chosen })}
          />
        </Labelled>
      </View>
      <PlanChoice />
    </Card>
  );
}

function DraftField({ name, ...input }) {
  const editor = useEditor();
  const value = useEditorState((state) => state.draft[name]);
  const error = useEditorState((state) => state.errors[name]);
  return (
    <TextField
      value={value}
      error={error}
      limit={LIMITS[name]}
      inputStyle={styles.input}
      onFocus={() => editor.select(null)}
      {...input}
    />
  );
}

function CategoryChoice() {
  const editor = useEditor();
  const categories = useCategories();
  const categoryId = useEditorState((state) => state.draft.categoryId);
  const error = useEditorState((state) => state.errors.categoryId);
  const category = useCategory(categoryId);
  const [open, setOpen] = useState(false);
  const name = category?.name ?? 'Choose';

  function pick(id) {
    editor.change({ categoryId: id });
    setOpen(false);
  }

  function offer() {
    editor.select(null);
    setOpen(true);
  }

  return (
    <>
      <Button
        compact
        kind="soft"
        icon={category?.icon}
        label={name}
        name={`Category: ${name}`}
        onPress={offer}
      />
      {error ? <ErrorText>{error}</ErrorText> : null}
      {open && (
        <Sheet title="Category" onClose={() => setOpen(false)}>
          <PillChoice
            label="Category"
            options={categories.map(({ id, name: label }) => ({ value: id, label }))}
            value={categoryId}
            onChange={pick}
          />
        </Sheet>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  input: { ...growsWithText, minHeight: sizes.touch, maxHeight: 240 },
  choices: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: space.lg,
    rowGap: space.xs,
    marginBottom: -space.xs,
  },
  choice: { maxWidth: '100%', gap: 0, alignItems: 'flex-start' },
});
