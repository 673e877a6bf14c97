import { asksAmount, takesEntries } from '@tracker/rules/challenge/kinds';
import { isDay } from '@tracker/rules/days';
import { canTick, isActive } from '@tracker/rules/tracking/states';
import { useCallback, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { Button } from '#/components/Button';
import { SearchField } from '#/components/forms/SearchField';
import { ListRow } from '#/components/ListRow';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { goHome } from '#/navigation/goHome';
import { NotTracked, useIsTracked } from '#/screens/endings/NotTracked';
import { askToAbandon, askToRestart } from '#/screens/endings/questions';
import { useFinishing } from '#/screens/endings/useFinishing';
import { CompareButton } from '#/screens/friends/CompareButton';
import { EntriesSheet } from '#/screens/logging/EntriesSheet';
import { NoteSheet } from '#/screens/logging/NoteSheet';
import { PauseSheet } from '#/screens/plan/PauseSheet';
import { PlanSheet } from '#/screens/plan/PlanSheet';
import { PictureSheet } from '#/screens/progress/PictureSheet';
import { useReminderPrompt } from '#/screens/reminders/useReminderPrompt';
import { Screen } from '#/screens/shared/Screen';
import { getRecords, keep, useKept, useRecords } from '#/stores/device';
import { useIsOwner } from '#/stores/selectors';
import { openNote } from '#/stores/tracking/noting';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { AddItemSheet } from './AddItemSheet';
import { Checklist } from './Checklist';
import { NextStep } from './NextStep';
import { RecentEntries } from './RecentEntries';
import { StreakAndPace, Totals } from './Totals';

/** From this many items on, the checklist has Find. A month of prompts is still short. */
const LONG_LIST = 32;

export default function ActiveScreen({ navigation, route }) {
  const { challengeId, log, day } = route.params ?? {};
  if (!useIsTracked(challengeId)) return <NotTracked challengeId={challengeId} />;
  return <Tracker key={challengeId} {...{ challengeId, navigation, log, day }} />;
}

/**
 * Reads nothing that an ordinary tick changes: that redraws its own row and the totals. A notification
 * may name an amount to `log`, for its `day`.
 */
function Tracker({ challengeId, navigation, log, day }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const title = useRecords((records) => records.challenges[challengeId]?.title);
  const state = useRecords((records) => records.participations[challengeId]?.state);
  const startedAt = useRecords((records) => records.participations[challengeId]?.startedAt);
  const items = useRecords((records) => records.challenges[challengeId]?.items) ?? [];
  const isOwner = useIsOwner(challengeId);
  // Beneath "52 books" it would pass for the way to log a book.
  const onAdd = isOwner && !items.every(takesEntries) ? () => setSheet('add') : null;
  const [typed, setTyped] = useState(null);
  const query = typed?.trim() ?? '';
  const hideKey = `hideTicked/${challengeId}`;
  const isOneTotal = items.length === 1 && asksAmount(items[0]);
  const hideTicked = useKept(hideKey) === true && !isOneTotal;
  const { finishedId, finish, endCelebration } = useFinishing();
  const reminderPrompt = useReminderPrompt(challengeId);
  const [sheet, setSheet] = useState(null);
  const [listedItem, setListedItem] = useState(null);
  const openDetails = useCallback(
    (itemId) => {
      const item = getRecords().challenges[challengeId].items.find(({ id }) => id === itemId);
      if (takesEntries(item)) setListedItem(item);
      else openNote({ challengeId, itemId });
    },
    [challengeId],
  );
  const closeSheet = () => setSheet(null);
  const goTo = (screen) => () => navigation.navigate(screen, { challengeId });

  const hideControl = !isOneTotal && (
    <Button
      compact
      kind={largeText ? 'soft' : 'plain'}
      label={hideTicked ? 'Show ticked' : 'Hide ticked'}
      style={!largeText && styles.atEdge}
      onPress={() => keep(hideKey, hideTicked ? null : true)}
    />
  );

  return (
    <Screen
      title={title}
      scrolls={false}
      action={{ label: 'More', icon: 'ellipsis', iconOnly: true, onPress: () => setSheet('more') }}
      footer={reminderPrompt}
      floating={
        <NextStep
          challengeId={challengeId}
          onFinish={() => finish(challengeId)}
          onMoveDate={() => setSheet('date')}
        />
      }
    >
      <View style={styles.top}>
        <Totals challengeId={challengeId} control={hideControl} />
        {typed !== null && (
          <View style={styles.find}>
            <SearchField
              autoFocus
              label="Find an item"
              value={typed}
              style={styles.fill}
              onChangeText={setTyped}
            />
            <Button compact kind="plain" label="Done" onPress={() => setTyped(null)} />
          </View>
        )}
        {/* One line that scrolls, so that a button which appears later moves no row. */}
        <ScrollView
          horizontal
          showsHorizontalScrollIndicator={false}
          style={[styles.toolbar, typed !== null && styles.away]}
          contentContainerStyle={styles.tools}
        >
          <Button compact label="Progress" onPress={goTo('Progress')} />
          {items.length >= LONG_LIST && (
            <Button compact kind="soft" label="Find" onPress={() => setTyped('')} />
          )}
          <Button compact kind="soft" label="Reminders" onPress={goTo('Reminders')} />
          <CompareButton challengeId={challengeId} />
          <Button compact kind="soft" label="Plan" onPress={() => setSheet('plan')} />
          {largeText && hideControl}
        </ScrollView>
      </View>
      <Checklist
        key={`${hideTicked} ${startedAt} ${Boolean(query)}`}
        challengeId={challengeId}
        hideTicked={hideTicked}
        query={query}
        disabled={!canTick({ state })}
        onDetails={openDetails}
        footer={
          <View style={styles.foot}>
            {isOneTotal && <RecentEntries challengeId={challengeId} onSeeAll={openDetails} />}
            {onAdd && <Button compact kind="plain" icon="plus" label="Add an item" onPress={onAdd} />}
            {hideTicked && !query && (
              <Text variant="label" tone="muted" centred>
                Ticked and skipped items are hidden.
              </Text>
            )}
            {largeText && <StreakAndPace challengeId={challengeId} />}
          </View>
        }
      />
      {sheet === 'more' && (
        <More
          {...{ challengeId, title, state, isOwner, navigation, onAdd }}
          onPause={() => setSheet('pause')}
          onClose={closeSheet}
        />
      )}
      {sheet === 'add' && <AddItemSheet challengeId={challengeId} onClose={closeSheet} />}
      {sheet === 'plan' && <PlanSheet challengeId={challengeId} onClose={closeSheet} />}
      {sheet === 'date' && <PlanSheet dateOnly challengeId={challengeId} onClose={closeSheet} />}
      {sheet === 'pause' && <PauseSheet challengeId={challengeId} onClose={closeSheet} />}
      {listedItem && (
        <EntriesSheet challengeId={challengeId} item={listedItem} onClose={() => setListedItem(null)} />
      )}
      {log && (
        <NoteSheet
          logs
          challengeId={challengeId}
          itemId={log}
          day={isDay(day) ? day : undefined}
          onClose={() => navigation.setParams({ log: undefined, day: undefined })}
        />
      )}
      {finishedId && <PictureSheet challengeId={challengeId} celebrates onClose={endCelebration} />}
    </Screen>
  );
}

function More({ challengeId, title, state, isOwner, navigation, onAdd, onPause, onClose }) {
  const closeAnd = (next) => () => {
    onClose();
    next();
  };
  async function abandon() {
    if (await askToAbandon(challengeId)) goHome(navigation);
  }
  return (
    <Sheet title={title} onClose={onClose}>
      <View>
        <ListRow
          icon="book-open"
          title="About this challenge"
          onPress={closeAnd(() => navigation.navigate('Detail', { challengeId }))}
        />
        {onAdd && <ListRow icon="plus" title="Add an item" onPress={onAdd} />}
        {isOwner && (
          <ListRow
            icon="pencil"
            title="Edit"
            onPress={closeAnd(() => navigation.navigate('Editor', { challengeId }))}
          />
        )}
        {isActive({ state }) && <ListRow icon="pause" title="Pause" onPress={onPause} />}
        <ListRow
          icon="rotate-ccw"
          title="Restart"
          chevron={false}
          onPress={closeAnd(() => askToRestart(challengeId))}
        />
        {isActive({ state }) && (
          <ListRow icon="x" title="Abandon" chevron={false} onPress={closeAnd(abandon)} />
        )}
      </View>
    </Sheet>
  );
}

const useStyles = themedStyles((colours) => ({
  top: {
    gap: space.xs,
    paddingHorizontal: space.lg,
    paddingBottom: space.xs,
    borderBottomWidth: 1,
    borderBottomColor: colours.border,
  },
  atEdge: { marginRight: -space.md },
  toolbar: { flexGrow: 0, marginHorizontal: -space.lg },
  away: { display: 'none' },
  find: { flexDirection: 'row', alignItems: 'center', marginRight: -space.md },
  fill: { flex: 1 },
  tools: { gap: space.sm, paddingHorizontal: space.lg },
  foot: { gap: space.md, paddingHorizontal: space.lg, paddingTop: space.lg },
}));
