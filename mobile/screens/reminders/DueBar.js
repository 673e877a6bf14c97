import { useNavigation, useRoute } from '@react-navigation/native';
import { alertContent } from '@tracker/rules/reminders/alertContent';
import { dayOfAnswer } from '@tracker/rules/reminders/reminderAnswers';
import { laterSnoozes } from '@tracker/rules/reminders/snooze';
import { toIso } from '@tracker/rules/stamps';
import { useState } from 'react';
import { View } from 'react-native';
import { ListRow } from '#/components/ListRow';
import { Sheet } from '#/components/overlays/Sheet';
import { attempt } from '#/stores/attempt';
import { getRecords } from '#/stores/device';
import { advanceNamedItem, markSeen, snooze } from '#/stores/reminders/answers';
import { useScene } from '#/stores/reminders/hooks';
import { dayAndTimeAt } from '#/stores/reminders/momentWords';
import { quietDaysFor, sceneAt } from '#/stores/reminders/queries';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { dayOf } from '#/stores/today';
import { useLargeText } from '#/styles/type';
import { formatDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { PromptBar } from './PromptBar';

/** A challenge's due reminders, by their `ids`. One tick or snooze stands for them all. */
export function DueBar({ challengeId, ids, named }) {
  const navigation = useNavigation();
  const onChecklist = useRoute().name === 'Active';
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const scene = useScene();
  const largeText = useLargeText();
  const [choosing, setChoosing] = useState(false);
  if (!challenge) return null;
  const [first, ...others] = ids;
  const place = participation ? 'Active' : 'Detail';
  const day = dayOfLatest(ids, scene);
  const content = alertContent([{ challenge, participation }], { day, region: regionNumbers() });
  const item = challenge.items.find(({ id }) => id === content.itemId);
  const verb = content.logs ? 'Log' : 'Tick';
  const verbWithDay = day === dayOf(scene.now) ? verb : `${verb} for ${formatDay(day, 'dddd')}`;
  const tick = item && {
    label: largeText ? verb : verbWithDay,
    name: `${verbWithDay}: ${item.text}`,
    onPress: () => attempt(() => advanceNamedItem(content, day)),
  };

  function snoozeUntil(until) {
    setChoosing(false);
    attempt(() => Promise.all([snooze([first], until), markSeen(others)]));
  }

  return (
    <>
      <PromptBar
        message={named ? `Due: ${challenge.title}` : 'A reminder is due'}
        detail={content.body}
        onPress={() => navigation.navigate(onChecklist ? 'Reminders' : place, { challengeId }, { pop: true })}
        actions={[tick, { label: 'Snooze', kind: 'soft', onPress: () => snoozeUntil() }].filter(Boolean)}
        more={{ label: 'Remind me later', onPress: () => setChoosing(true) }}
        dismiss={{ label: 'Dismiss reminder', onPress: () => attempt(() => markSeen(ids)) }}
      />
      {choosing && (
        <LaterSheet reminderId={first} onChoose={snoozeUntil} onClose={() => setChoosing(false)} />
      )}
    </>
  );
}

/** The day that a tick counts for. Finishing the latest ring's day answers the earlier rings too. */
const dayOfLatest = (ids, scene) =>
  ids
    .map((id) => dayOfAnswer(getRecords().reminders[id] ?? {}, scene.now, scene))
    .sort()
    .at(-1);

/** Leaves out a time on a quiet day, when it would not ring. */
function choicesFor(reminderId, scene) {
  const records = getRecords();
  const reminder = records.reminders[reminderId];
  if (!reminder) return [];
  const { reasonOn } = quietDaysFor(records, reminder, scene);
  return laterSnoozes(reminder, scene).filter(({ moment }) => !reasonOn(reminder, dayOf(moment)));
}

/** An hour counts from the press, not from when the sheet was drawn. */
function momentOf(choice, reminderId) {
  const fresh = choicesFor(reminderId, sceneAt(Date.now())).find(({ name }) => name === choice.name);
  return toIso((fresh ?? choice).moment);
}

function LaterSheet({ reminderId, onChoose, onClose }) {
  const scene = useScene();
  return (
    <Sheet title="Remind me later" onClose={onClose}>
      <View>
        {choicesFor(reminderId, scene).map((choice) => (
          <ListRow
            key={choice.label}
            icon="alarm-clock"
            title={choice.label}
            detail={`Rings ${dayAndTimeAt(choice.moment, scene.now)}`}
            chevron={false}
            onPress={() => onChoose(momentOf(choice, reminderId))}
          />
        ))}
      </View>
    </Sheet>
  );
}
