import { dayNumber } from '@tracker/rules/days';
import { countOf } from '@tracker/rules/text';
import { kindsOfDays, overviewOf } from '@tracker/rules/views/overview';
import { isUnanswered } from '@tracker/rules/views/unanswered';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { ErrorText } from '#/components/forms/ErrorText';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { explain } from '#/stores/attempt';
import { actions, getRecords, useRecords } from '#/stores/device';
import { answerOf, ask, didIt, undoAll } from '#/stores/overview/answering';
import { useWhen } from '#/stores/today';
import { useNoting } from '#/stores/tracking/noting';
import { forDay, offerUndo } from '#/stores/tracking/ticking';
import { space } from '#/styles/tokens';
import { fullDay } from '#/utils/localDays';
import { DayRow } from './DayRow';

const oneDay = (day) => ({ first: dayNumber(day), last: dayNumber(day) });

/** The challenges that `day` asked something of, or that have an entry on it. */
function idsOn({ participations, entries }, day, when) {
  const hasEntry = (challengeId) =>
    Object.values(entries[challengeId] ?? {}).some((entry) => entry.day === day);
  return overviewOf(Object.values(participations), oneDay(day), when)
    .lines.filter(
      ({ challengeId, owed, kinds }) =>
        owed > 0 || ['due', 'partial'].includes(kinds[0]) || hasEntry(challengeId),
    )
    .map(({ challengeId }) => challengeId);
}

/**
 * One day across all challenges, or those with `challengeIds`: what was done, and Did it or Missed it for the rest.
 * A toast would lie beneath it, so each row has its own Undo.
 */
export function AllDaySheet({ day, title = fullDay(day), challengeIds, onDismiss, onClose }) {
  const when = useWhen();
  const records = useRecords((all) => all);
  // Chosen once, so that no row moves under the finger.
  const [ids] = useState(() => challengeIds ?? idsOn(getRecords(), day, when));
  const [undos, setUndos] = useState({});
  const [failure, setFailure] = useState(null);
  // iOS shows one sheet at a time. This one comes back when the one that it opened has gone.
  const isCovered = useNoting(({ noting }) => Boolean(noting));

  const rows = ids
    .filter((challengeId) => records.participations[challengeId])
    .map((challengeId) => {
      const [challenge, participation] = [
        records.challenges[challengeId],
        records.participations[challengeId],
      ];
      const [kind] = kindsOfDays(participation, oneDay(day), when);
      const isOpen =
        isUnanswered(challenge, participation, day, when) || (kind === 'due' && Boolean(challenge));
      return { challengeId, kind, answer: isOpen ? answerOf(challengeId, day, records) : null };
    });
  const open = rows.filter(({ answer }) => answer);

  /** `change` adds to the list of undos that it is given. Gives them all, or null if it failed. */
  function changeEach(chosen, change) {
    const made = Object.fromEntries(
      chosen.map(({ challengeId }) => [challengeId, [...(undos[challengeId] ?? [])]]),
    );
    setUndos({ ...undos, ...made });
    try {
      for (const { challengeId } of chosen) change(challengeId, made[challengeId]);
      setFailure(null);
      return Object.values(made).flat();
    } catch (error) {
      setFailure(explain(error));
      return null;
    }
  }

  const tick = (challengeId, list) => didIt(challengeId, day, list);

  function didOne(row) {
    if (changeEach([row], tick) && row.answer.question) ask(row.challengeId, day, row.answer.question);
  }

  function didAll() {
    const made = changeEach(open, tick);
    if (!made || open.some(({ answer }) => answer.question)) return;
    onClose();
    offerUndo(`Ticked${forDay(day)}: ${countOf(open.length, 'challenge')}`, () => undoAll(made));
  }

  if (isCovered) return null;
  const mayDoAll = open.length > 1 && open.some(({ answer }) => answer.deeds.length > 0);
  const mayDismiss = onDismiss && open.length > 0;
  return (
    <Sheet
      title={title}
      onClose={onClose}
      footer={
        <>
          {failure && <ErrorText>{failure}</ErrorText>}
          <View style={styles.buttons}>
            {mayDismiss && <Button kind="soft" label="Dismiss" style={styles.button} onPress={onDismiss} />}
            {mayDoAll && <Button label="Did them all" icon="check" style={styles.button} onPress={didAll} />}
            {!mayDismiss && !mayDoAll && (
              <Button kind="soft" label="Done" style={styles.button} onPress={onClose} />
            )}
          </View>
        </>
      }
    >
      {rows.length === 0 && <Text tone="muted">Nothing was due, and nothing was ticked.</Text>}
      <View>
        {rows.map((row) => (
          <DayRow
            key={row.challengeId}
            {...row}
            day={day}
            onDidIt={() => didOne(row)}
            onMissedIt={() =>
              changeEach([row], (challengeId, list) => list.push(actions.miss(challengeId, day)))
            }
            onUndo={
              undos[row.challengeId]?.length > 0
                ? () => changeEach([row], (_, list) => undoAll(list.splice(0)))
                : undefined
            }
          />
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
});
