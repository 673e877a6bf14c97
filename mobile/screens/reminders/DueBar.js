import { useNavigation, useRoute } from '@react-navigation/native';
import { alertContent } from '@tracker/rules/reminders/alertContent';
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
import { dueRingOf, quietDaysFor, sceneAt } from '#/stores/reminders/queries';
import { wordingAt } from '#/stores/reminders/requests';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { dayOf } from '#/stores/today';
import { openLog } from '#/stores/tracking/logging';
import { formatDay } from '#/utils/localDays';
import { AmountSheet } from './AmountSheet';
import { PromptBar } from './PromptBar';

/** A challenge's due reminders, by their `ids`. One tick or snooze stands for them all. */
export function DueBar({ challengeId, ids, named }) {
  const navigation = useNavigation();
  const onChecklist = useRoute().name === 'Active';
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const scene = useScene();
  const [question, setQuestion] = useState(null);
  const [choosing, setChoosing] = useState(false);
  if (!challenge) return null;
  const place = participation ? 'Active' : 'Detail';
  const due = latestOf(ids, scene);
  const { day } = due;
  const content = alertContent([{ challenge, participation }], { ...wordingAt(scene), day });
  const item = challenge.items.find(({ id }) => id === content.itemId);
  const verb = content.logs ? 'Log' : 'Tick';
  const verbWithDay = day === dayOf(scene.now) ? verb : `${verb} for ${formatDay(day, 'dddd')}`;
  const askAmount = () =>
    participation ? openLog(challengeId, item, day) : setQuestion({ challengeId, itemId: item.id, day });
  const tick = item && {
    label: verbWithDay,
    name: `${verbWithDay}: ${item.text}`,
    onPress: () => attempt(() => advanceNamedItem(content, day, askAmount)),
  };

  function snoozeFor(snoozedDay, until) {
    setChoosing(false);
    const others = ids.filter((id) => id !== due.id);
    attempt(() => Promise.all([snooze([due.id], snoozedDay, until), markSeen(others)]));
  }

  return (
    <>
      <PromptBar
        message={named ? `Due: ${challenge.title}` : 'A reminder is due'}
        detail={content.body.replaceAll('\n', ' · ')}
        onPress={() => navigation.navigate(onChecklist ? 'Reminders' : place, { challengeId }, { pop: true })}
        actions={[tick, { label: 'Snooze', kind: 'soft', onPress: () => snoozeFor(day) }].filter(Boolean)}
        more={{ label: 'Remind me later', onPress: () => setChoosing(true) }}
        dismiss={{ label: 'Dismiss reminder', onPress: () => attempt(() => markSeen(ids)) }}
      />
      {choosing && (
        <LaterSheet
          due={due}
          onChoose={(choice) => snoozeFor(choice.day, toIso(choice.moment))}
          onClose={() => setChoosing(false)}
        />
      )}
      {question && <AmountSheet question={question} onClose={() => setQuestion(null)} />}
    </>
  );
}

/** The `{ id, day }` of the latest day among the rings. Finishing it answers the earlier ones too. */
function latestOf(ids, scene) {
  const records = getRecords();
  const dayOfRing = (id) => dueRingOf(records, records.reminders[id], scene)?.day ?? dayOf(scene.now);
  return ids.map((id) => ({ id, day: dayOfRing(id) })).sort((a, b) => b.day.localeCompare(a.day))[0];
}

/** Leaves out a snooze for a quiet day, which would not ring. */
function choicesFor({ id, day }, scene) {
  const records = getRecords();
  const reminder = records.reminders[id];
  if (!reminder) return [];
  const { reasonOn } = quietDaysFor(records, reminder, scene);
  return laterSnoozes(reminder, scene, day).filter((choice) => !reasonOn(reminder, choice.day));
}

/** An hour counts from the press, not from when the sheet was drawn. */
const afresh = (choice, due) =>
  choicesFor(due, sceneAt(Date.now())).find(({ name }) => name === choice.name) ?? choice;

function LaterSheet({ due, onChoose, onClose }) {
  const scene = useScene();
  return (
    <Sheet title="Remind me later" onClose={onClose}>
      <View>
        {choicesFor(due, scene).map((choice) => (
          <ListRow
            key={choice.label}
            icon="alarm-clock"
            title={choice.label}
            detail={`Rings ${dayAndTimeAt(choice.moment, scene.now)}`}
            chevron={false}
            onPress={() => onChoose(afresh(choice, due))}
          />
        ))}
      </View>
    </Sheet>
  );
}
