import { CHALLENGE_FIELDS } from '@tracker/rules/challenge/challenge';
import { storedItem } from '@tracker/rules/challenge/items';
import { LIMITS } from '@tracker/rules/limits';
import { RuleError } from '@tracker/rules/RuleError';
import { newItemSchema } from '@tracker/rules/schemas/entryForm';
import { withItemAdded } from '@tracker/rules/challenge/sections';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Labelled } from '#/components/forms/Labelled';
import { PillChoice } from '#/components/Pill';
import { TextField } from '#/components/forms/TextField';
import { actions, getRecords } from '#/stores/device';
import { useChallenge } from '#/stores/selectors';
import { pick } from '#/stores/sync/newerValues';
import { offerUndo } from '#/stores/tracking/ticking';
import { useSheetForm } from '#/stores/tracking/unsavedText';
import { newId } from '#/utils/ids';

function changeItems(challengeId, change) {
  const challenge = getRecords().challenges[challengeId];
  if (!challenge) throw new RuleError('not_found', 'That has just been removed.');
  const items = change(challenge.items.map(storedItem));
  if (items.length > LIMITS.items) {
    throw new RuleError('too_many_items', `A challenge can have at most ${LIMITS.items} items.`, 'text');
  }
  actions.editChallenge(challenge, { ...pick(challenge, ['id', ...CHALLENGE_FIELDS]), items });
}

/** Lets the owner add a plain item, to the end of the list or of a section, without the Editor. */
export function AddItemSheet({ challengeId, onClose }) {
  const { items } = useChallenge(challengeId);
  const sections = [...new Set(items.map(({ section }) => section).filter(Boolean))];
  const stored = { text: '', section: items.at(-1).section ?? null };

  function onSave(changes) {
    const item = storedItem({ ...stored, ...changes, id: newId() });
    changeItems(challengeId, (all) => withItemAdded(all, item));
    offerUndo(`Added: ${item.text}`, () =>
      changeItems(challengeId, (all) => all.filter(({ id }) => id !== item.id)),
    );
  }

  const sheet = useSheetForm({
    challengeId,
    slot: 'newItem',
    textField: 'text',
    schema: newItemSchema,
    stored,
    onSave,
    onClose,
  });
  const { form } = sheet;
  const section = form.field('section');
  return (
    <FormSheet title="Add an item" saveLabel="Add" {...sheet}>
      <TextField
        label="Item"
        autoFocus
        limit={LIMITS.itemText}
        returnKeyType="done"
        onSubmitEditing={form.submit}
        {...form.field('text')}
      />
      {sections.length > 0 && (
        <Labelled label="Section">
          <PillChoice
            label="Section"
            options={[
              ...sections.map((name) => ({ value: name, label: name })),
              { value: null, label: 'No section' },
            ]}
            value={section.value}
            onChange={section.onChangeText}
          />
        </Labelled>
      )}
    </FormSheet>
  );
}
