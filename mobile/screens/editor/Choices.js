import { StyleSheet } from 'react-native';
import { Card } from '#/components/Card';
import { ErrorText } from '#/components/forms/ErrorText';
import { Sheet } from '#/components/overlays/Sheet';
import { PillChoice } from '#/components/Pill';
import { Text } from '#/components/Text';
import { useCategories } from '#/stores/selectors';
import { space } from '#/styles/tokens';
import { ChoiceLine } from './ChoiceLine';
import { useEditor, useEditorState } from './EditorContext';
import { PlanChoice } from './PlanChoice';

const AUDIENCES = [
  { value: 'private', label: 'Only me' },
  { value: 'friends', label: 'Friends' },
];

/** What has a good default, and so follows the items. */
export function Choices() {
  const categories = useCategories().map(({ id, name }) => ({ value: id, label: name }));
  return (
    <Card style={styles.card}>
      <OneOf first field="categoryId" label="Category" options={categories} />
      <OneOf
        field="visibility"
        label="Who can see it"
        options={AUDIENCES}
        hint="Friends can see it and start it. Only you can edit it."
      />
      <PlanChoice />
    </Card>
  );
}

function OneOf({ field, label, options, hint, first }) {
  const editor = useEditor();
  const value = useEditorState((state) => state.draft[field]);
  const error = useEditorState((state) => state.errors[field]);

  function renderSheet(close) {
    function pick(chosen) {
      editor.change({ [field]: chosen });
      close();
    }
    return (
      <Sheet title={label} onClose={close}>
        {hint && <Text tone="muted">{hint}</Text>}
        <PillChoice {...{ label, options, value }} onChange={pick} />
      </Sheet>
    );
  }

  const chosen = options.find((option) => option.value === value)?.label ?? 'Choose';
  return (
    <>
      <ChoiceLine {...{ label, first, renderSheet }} value={chosen} />
      {error ? <ErrorText style={styles.error}>{error}</ErrorText> : null}
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, marginTop: space.md, paddingVertical: 0 },
  error: { paddingBottom: space.sm },
});
