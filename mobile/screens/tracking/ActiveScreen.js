import { canTick, isAbandoned, isActive } from '@tracker/rules/states';
import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { Button } from '#/components/Button';
import { ListRow } from '#/components/ListRow';
import { Sheet } from '#/components/Sheet';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { goHome } from '#/navigation/goHome';
import { CompareButton } from '#/screens/friends/CompareButton';
import { useReminderPrompt } from '#/screens/reminders/useReminderPrompt';
import { Screen } from '#/screens/shared/Screen';
import { attempt } from '#/stores/attempt';
import { actions, keep, useKept, useRecords } from '#/stores/device';
import { useIsOwner } from '#/stores/selectors';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { Checklist } from './Checklist';
import { GoalSheet } from './GoalSheet';
import { ItemSheet } from './ItemSheet';
import { NotTracked, useIsTracked } from './NotTracked';
import { PictureSheet } from './PictureSheet';
import { askToAbandon, askToRestart } from './questions';
import { StreakAndPace, Totals } from './Totals';
import { useFinishing } from './useFinishing';

export default function ActiveScreen({ navigation, route }) {
  const { challengeId } = route.params ?? {};
  if (!useIsTracked(challengeId)) return <NotTracked challengeId={challengeId} />;
  return <Tracker key={challengeId} challengeId={challengeId} navigation={navigation} />;
}

/** Reads nothing that an ordinary tick changes: that redraws its own row and the totals. */
function Tracker({ challengeId, navigation }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const title = useRecords((records) => records.challenges[challengeId]?.title);
  const state = useRecords((records) => records.participations[challengeId]?.state);
  const startedAt = useRecords((records) => records.participations[challengeId]?.startedAt);
  const hideKey = `hideTicked/${challengeId}`;
  const hideTicked = useKept(hideKey) === true;
  const { finishedId, finish, endCelebration } = useFinishing();
  const reminderPrompt = useReminderPrompt(challengeId);
  const [sheet, setSheet] = useState(null);
  const [detailedItemId, setDetailedItemId] = useState(null);
  const goTo = (screen) => () => navigation.navigate(screen, { challengeId });

  const hideControl = (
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
      floating={<NextStep challengeId={challengeId} state={state} onComplete={() => finish(challengeId)} />}
    >
      <View style={styles.top}>
        <Totals challengeId={challengeId} control={hideControl} />
        {/* One line that scrolls, so that a button which appears later moves no row. */}
        <ScrollView
          horizontal
          showsHorizontalScrollIndicator={false}
          style={styles.toolbar}
          contentContainerStyle={styles.tools}
        >
          <Button compact label="Progress" onPress={goTo('Progress')} />
          <Button compact kind="soft" label="Reminders" onPress={goTo('Reminders')} />
          <CompareButton challengeId={challengeId} />
          <Button compact kind="soft" label="Goal" onPress={() => setSheet('goal')} />
          {largeText && hideControl}
        </ScrollView>
      </View>
      <Checklist
        key={`${hideTicked} ${startedAt}`}
        challengeId={challengeId}
        hideTicked={hideTicked}
        disabled={!canTick({ state })}
        onDetails={setDetailedItemId}
        footer={
          <View style={styles.foot}>
            {hideTicked && (
              <Text variant="label" tone="muted" centred>
                Ticked items are hidden.
              </Text>
            )}
            {largeText && <StreakAndPace challengeId={challengeId} />}
          </View>
        }
      />
      {sheet === 'more' && (
        <More {...{ challengeId, title, state, navigation }} onClose={() => setSheet(null)} />
      )}
      {sheet === 'goal' && <GoalSheet challengeId={challengeId} onClose={() => setSheet(null)} />}
      {detailedItemId && (
        <ItemSheet
          challengeId={challengeId}
          itemId={detailedItemId}
          onClose={() => setDetailedItemId(null)}
        />
      )}
      {finishedId && <PictureSheet challengeId={challengeId} celebrates onClose={endCelebration} />}
    </Screen>
  );
}

/** Floats over the list, since a footer coming and going would move the rows. */
function NextStep({ challengeId, state, onComplete }) {
  const allTicked = useRecords((records) => records.participations[challengeId]?.progress === 100);
  if (isAbandoned({ state })) {
    return <WideButton label="Resume" onPress={() => attempt(() => actions.start(challengeId))} />;
  }
  if (!isActive({ state }) || !allTicked) return null;
  return <WideButton icon="trophy" label="Mark complete" onPress={onComplete} />;
}

function WideButton(button) {
  const width = useContentWidth();
  return <Button style={{ width }} {...button} />;
}

function More({ challengeId, title, state, navigation, onClose }) {
  const isOwner = useIsOwner(challengeId);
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
        {isOwner && (
          <ListRow
            icon="pencil"
            title="Edit"
            onPress={closeAnd(() => navigation.navigate('Editor', { challengeId }))}
          />
        )}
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
  tools: { gap: space.sm, paddingHorizontal: space.lg },
  foot: { gap: space.md, paddingHorizontal: space.lg, paddingTop: space.lg },
}));
