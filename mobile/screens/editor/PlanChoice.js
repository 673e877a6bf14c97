import { suggestionOf } from '@tracker/rules/challenge/challenge';
import { describeSuggestion } from '@tracker/rules/plan/planWords';
import { planSchema } from '@tracker/rules/schemas/plan';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { Button } from '#/components/Button';
import { PlanFields } from '#/components/forms/PlanFields';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Text } from '#/components/Text';
import { useEditForm } from '#/hooks/useEditForm';
import { useToday, useWeekStart } from '#/stores/today';
import { space } from '#/styles/tokens';
import { useEditor, useEditorState } from './EditorContext';

/** The plan that the challenge suggests: one quiet line, until it is wanted. */
export function PlanChoice() {
  const editor = useEditor();
  const plan = useEditorState(useShallow(({ draft }) => suggestionOf(draft)));
  const words = describeSuggestion(plan, { day: useToday(), weekStart: useWeekStart() });
  const [open, setOpen] = useState(false);

  function offer() {
    editor.select(null);
    setOpen(true);
  }

  return (
    <>
      <Button
        compact
        kind="plain"
        icon="calendar"
        label={words ? `Plan: ${words}` : 'Add a plan'}
        style={styles.line}
        onPress={offer}
      />
      {open && <SuggestionSheet plan={plan} onClose={() => setOpen(false)} />}
    </>
  );
}

function SuggestionSheet({ plan, onClose }) {
  const editor = useEditor();
  const today = useToday();
  const { form, changes } = useEditForm({
    schema: planSchema,
    stored: plan,
    onSave(changed) {
      editor.change(changed);
      onClose();
    },
  });
  return (
    <FormSheet
      title="Suggested plan"
      saveLabel="Done"
      form={form}
      changed={Object.keys(changes).length > 0}
      onClose={onClose}
    >
      <Text tone="muted">Whoever starts it from now on gets this plan, and can then make it their own.</Text>
      <PlanFields form={form} today={today} noStart="Any day" />
    </FormSheet>
  );
}

const styles = StyleSheet.create({
  line: { alignSelf: 'flex-start', marginLeft: -space.md, marginTop: -space.sm, marginBottom: -space.md },
});
