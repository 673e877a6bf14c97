import { asksAmount } from '@tracker/rules/challenge/kinds';
import { journalOf } from '@tracker/rules/views/journal';
import { useMemo } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { useCramped } from '#/hooks/useCramped';
import { useIsTracked } from '#/screens/endings/NotTracked';
import { Photo } from '#/screens/logging/Photo';
import { useRecords } from '#/stores/device';
import { runTitle } from '#/stores/overview/summary';
import { useTracked } from '#/stores/selectors';
import { nameEntry } from '#/stores/tracking/logging';
import { openDay } from '#/stores/tracking/noting';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';

const STATES = { done: 'Done', partial: 'Partly done', slip: 'Missed', missed: 'Not ticked', due: 'To do' };

const QUESTIONS = { ask: 'Needs an amount', pick: 'Choose which one' };

function useLinesOn(day, { challenge, participation }) {
  const entries = useRecords((records) => records.entries[participation.challengeId]);
  return useMemo(() => {
    const own = Object.values(entries ?? {}).filter((entry) => entry.day === day);
    return journalOf(participation, challenge, own)
      .filter((line) => line.day === day)
      .reverse();
  }, [participation, challenge, entries, day]);
}

/** One challenge on one day. With an `answer` (see rules/views/unanswered.js) it is still to be answered. */
export function DayRow({ challengeId, day, kind, answer, onDidIt, onMissedIt, onUndo }) {
  const styles = useStyles();
  const cramped = useCramped();
  const tracked = useTracked(challengeId);
  const lines = useLinesOn(day, tracked);
  const title = runTitle(tracked.challenge, tracked.participation);
  const isPresent = lines.every(({ run }) => run === tracked.participation.runs.length);
  const mayChange = useIsTracked(challengeId) && isPresent;

  const name = ({ item, amount }) =>
    asksAmount(item) ? nameEntry(item, { challengeId, amount }) : item.text;
  const deeds = answer?.deeds ?? lines.filter(({ item, undone }) => item && !undone);
  const detail = [
    (!answer || kind === 'partial') && STATES[kind],
    deeds
      .map(name)
      .filter((words) => words !== title)
      .join(', '),
    answer?.question && QUESTIONS[answer.question.does],
  ];
  const button = (label, onPress, look) => (
    <Button compact kind={look} label={label} name={`${label}: ${title}`} onPress={onPress} />
  );

  return (
    <View role="group" aria-label={title} style={styles.row}>
      <View style={cramped && answer ? null : styles.beside}>
        <View style={styles.words}>
          <Text variant="button">{title}</Text>
          {detail.some(Boolean) && (
            <Text variant="meta" tone="muted" numberOfLines={3}>
              {detail.filter(Boolean).join(' · ')}
            </Text>
          )}
        </View>
        <View style={styles.buttons}>
          {answer && button('Missed it', onMissedIt, 'plain')}
          {answer && button('Did it', onDidIt, 'soft')}
          {!answer && onUndo && button('Undo', onUndo, 'plain')}
          {!answer && mayChange && (
            <IconButton
              icon="pencil"
              size={18}
              label={`Change ${title}`}
              onPress={() => openDay(challengeId, day)}
            />
          )}
        </View>
      </View>
      {lines
        .filter(({ note, photoId }) => note || photoId)
        .map(({ key, note, photoId }) => (
          <View key={key} style={styles.note}>
            {note ? <Text selectable>{note}</Text> : null}
            {photoId && (
              <Photo photoId={photoId} label={`Photo of ${title}`} fit="cover" style={styles.photo} />
            )}
          </View>
        ))}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  row: { paddingVertical: space.xs, borderTopWidth: 1, borderColor: colours.border },
  beside: { minHeight: sizes.touch, flexDirection: 'row', alignItems: 'center', gap: space.sm },
  words: { flexGrow: 1, flexShrink: 1 },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: 4 },
  note: { gap: space.xs, paddingBottom: space.xs },
  photo: { width: 160 },
}));
