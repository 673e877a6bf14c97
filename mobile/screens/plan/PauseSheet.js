import { pausesOf, pausesOn } from '@tracker/rules/plan/pauses';
import { pauseSchema } from '@tracker/rules/schemas/plan';
import { useState } from 'react';
import { View } from 'react-native';
import { FormSheet } from '#/components/overlays/FormSheet';
import { IconButton } from '#/components/IconButton';
import { ListRow } from '#/components/ListRow';
import { Text } from '#/components/Text';
import { useForm } from '#/hooks/useForm';
import { useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { formatDay, formatSpan } from '#/utils/localDays';
import { whileTracked } from '#/screens/endings/NotTracked';
import { PauseFields } from './PauseFields';
import { removePause, savePause } from './pausing';

const describe = ({ from, to }) => (to ? formatSpan(from, to) : `From ${formatDay(from)}, until resumed`);

/** Adds a pause, or changes today's. The others are listed, to be changed or removed. */
export const PauseSheet = whileTracked(function PauseSheet({ challengeId, onClose }) {
  const today = useToday();
  const participation = useParticipation(challengeId);
  const blank = { from: today, to: null };
  const [editing, setEditing] = useState(() => pausesOn(participation, today)[0] ?? blank);
  const form = useForm({
    schema: pauseSchema,
    initial: { from: editing.from, to: editing.to },
    onSubmit: (days) => savePause(challengeId, { id: editing.id, ...days }, onClose),
  });
  const pauses = pausesOf(participation);

  function edit(pause) {
    setEditing(pause);
    for (const name of ['from', 'to']) form.field(name).onChangeText(pause[name]);
  }

  function remove(pause) {
    onClose();
    removePause(challengeId, pause);
  }

  return (
    <FormSheet
      title={editing.id ? 'Change this pause' : 'Pause'}
      saveLabel={editing.id ? 'Save' : 'Pause'}
      form={form}
      changed={form.values.from !== editing.from || form.values.to !== editing.to}
      onClose={onClose}
    >
      <Text tone="muted">Nothing is due on a paused day, and your streak holds.</Text>
      <PauseFields form={form} />
      {pauses.length > 0 && (
        <View role="group" aria-label="Your pauses">
          <Text aria-hidden variant="label" tone="muted">
            Your pauses
          </Text>
          {pauses.map((pause) => (
            <ListRow
              key={pause.id}
              icon={pause.id === editing.id ? 'pencil' : 'pause'}
              title={describe(pause)}
              detail={pause.id === editing.id ? 'Shown above' : undefined}
              trailing={
                <IconButton
                  icon="trash-2"
                  size={18}
                  label={`Remove pause: ${describe(pause)}`}
                  onPress={() => remove(pause)}
                />
              }
              onPress={() => edit(pause)}
            />
          ))}
          {editing.id && (
            <ListRow icon="plus" title="Add another" chevron={false} onPress={() => edit(blank)} />
          )}
        </View>
      )}
    </FormSheet>
  );
});
