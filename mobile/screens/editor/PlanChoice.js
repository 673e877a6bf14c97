import { EVERY_DAY } from '@tracker/rules/days';
import { describePlan, planOf } from '@tracker/rules/editor/draftPlan';
import { authorsPlanSchema } from '@tracker/rules/schemas/authorsPlan';
import { useShallow } from 'zustand/react/shallow';
import { PlanFields } from '#/components/forms/PlanFields';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Text } from '#/components/Text';
import { useEditForm } from '#/hooks/useEditForm';
import { useToday, useWeekStart } from '#/stores/today';
import { ChoiceLine } from './ChoiceLine';
import { useEditor, useEditorState } from './EditorContext';

/** The plan that the challenge suggests. */
export function PlanChoice() {
  const plan = useEditorState(useShallow(({ draft }) => planOf(draft)));
  const words = describePlan(plan, { day: useToday(), weekStart: useWeekStart() });
  return (
    <ChoiceLine
      label={words ? 'Plan' : 'Add a plan'}
      value={words}
      renderSheet={(close) => <SuggestionSheet plan={plan} onClose={close} />}
    />
  );
}

function SuggestionSheet({ plan, onClose }) {
  const editor = useEditor();
  const today = useToday();
  const { form, changes } = useEditForm({
    schema: authorsPlanSchema,
    stored: plan,
    onSave(changed) {
      // Items can have days only if some days are due.
      const lacksDays = changed.dated && !{ ...plan, ...changed }.rhythm;
      editor.change({ ...changed, ...(lacksDays && { rhythm: { weekdays: EVERY_DAY } }) });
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
      <Text tone="muted">
        This is your own plan too. Whoever starts it from now on gets it, and can change theirs.
      </Text>
      <PlanFields form={form} today={today} noStart="Any day" />
    </FormSheet>
  );
}
