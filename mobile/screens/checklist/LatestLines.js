import { useNavigation } from '@react-navigation/native';
import { asksAmount } from '@tracker/rules/challenge/kinds';
import { canTick } from '@tracker/rules/tracking/states';
import { latestLines, wordsOfLine } from '@tracker/rules/views/journal';
import { describeItemCount } from '@tracker/rules/views/measures';
import { memo, useDeferredValue, useMemo } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { Icon } from '#/components/icons/Icon';
import { Heading, Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { openLine } from '#/screens/progress/journalActions';
import { useRecords } from '#/stores/device';
import { useToday } from '#/stores/today';
import { hasAllEntries } from '#/stores/tracking/logging';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';
import { briefDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';

const MOST = 5;

/** Among several items, a bare tick only repeats the calendar. */
const saysMore = ({ item, note, photoId, missed, unnamed }) =>
  unnamed || missed || note || photoId || (item && asksAmount(item));

/** The top of the journal. It goes through every entry, so it follows a frame behind them, and waits until all are read. */
export const LatestLines = memo(function LatestLines({ challenge, participation, onDetails }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const today = useToday();
  const { id: challengeId, items } = challenge;
  const entries = useDeferredValue(
    useRecords((records) => (hasAllEntries(records) ? records.entries[challengeId] : null)),
  );
  const lines = useMemo(
    () =>
      latestLines(participation, challenge, Object.values(entries ?? {}), MOST)
        .filter(saysMore)
        .slice(0, MOST),
    [participation, challenge, entries],
  );
  const region = regionNumbers();
  const all =
    items.length === 1
      ? {
          label: 'Entries',
          name: `Entries of ${items[0].text}, ${describeItemCount(items[0], participation, region)}`,
          onPress: () => onDetails(items[0].id),
        }
      : { label: 'Journal', onPress: () => navigation.navigate('Journal', { challengeId }) };

  if (entries === null) return null;

  function draw(line) {
    const { title, note } = wordsOfLine(line, region);
    const isOwnTick = items.length === 1 && line.item && !asksAmount(line.item);
    const outcome = line.entry?.undone ? 'Not done' : 'Done';
    return (
      <Touchable
        key={line.key}
        disabled={!canTick(participation) || !(line.item || line.missed)}
        style={styles.line}
        onPress={() => openLine(challengeId, line)}
      >
        <View style={styles.fill}>
          <Text variant="button" numberOfLines={2}>
            {isOwnTick ? outcome : line.entry?.undone ? `${title} · ${outcome}` : title}
          </Text>
          {note ? (
            <Text variant="label" tone="muted" numberOfLines={2}>
              {note}
            </Text>
          ) : null}
        </View>
        {line.photoId && <Icon name="image" size={16} tone="muted" />}
        <Text variant="label" tone="muted">
          {line.undated ? 'Earlier' : briefDay(line.day, today)}
        </Text>
      </Touchable>
    );
  }

  return (
    <View role="group" aria-label="Latest">
      <View style={styles.top}>
        <Heading style={styles.fill}>Latest</Heading>
        <Button compact kind="plain" style={styles.atEdge} {...all} />
      </View>
      {lines.map(draw)}
      {lines.length === 0 && (
        <Text variant="label" tone="muted">
          {items.length === 1 ? 'What you log shows here.' : 'Amounts, notes and photos show here.'} Tap a
          past day to fill it in.
        </Text>
      )}
    </View>
  );
});

const useStyles = themedStyles((colours) => ({
  top: { flexDirection: 'row', alignItems: 'center' },
  atEdge: { marginRight: -space.md },
  fill: { flex: 1 },
  line: {
    minHeight: sizes.action,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
    borderTopWidth: 1,
    borderTopColor: colours.border,
  },
}));
