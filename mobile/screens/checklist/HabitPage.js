import { takesEntries } from '@tracker/rules/challenge/kinds';
import { canTick, isActive } from '@tracker/rules/tracking/states';
import { ringOf } from '@tracker/rules/views/measures';
import { wordsOfPage } from '@tracker/rules/views/pageWords';
import { useDeferredValue, useMemo } from 'react';
import { ScrollView, View } from 'react-native';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { Button } from '#/components/Button';
import { ProgressRing } from '#/components/ProgressRing';
import { Text } from '#/components/Text';
import { useCramped } from '#/hooks/useCramped';
import { YourPart } from '#/screens/friends/YourPart';
import { CountedRow } from '#/screens/logging/CountedRow';
import { usePooled } from '#/stores/friends/joint';
import { outlookOf } from '#/stores/home/outlooks';
import { useWhen } from '#/stores/today';
import { openMiss } from '#/stores/tracking/noting';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { liveRegion } from '#/utils/platform/announce';
import { regionNumbers } from '#/utils/regionNumbers';
import { ItemActions } from './ItemActions';
import { LatestLines } from './LatestLines';
import { useRoomBelow } from './NextStep';
import { PlainRow } from './PlainRow';
import { RunCalendar } from './RunCalendar';
import { RunFacts } from './RunFacts';
import { Tools } from './Tools';

/** The page of a habit or a total: what to do now, then its ring and calendar, then its latest entries. */
export function HabitPage({ challengeId, items, mayAdd, onDetails, onSheet }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const cramped = useCramped();
  const roomBelow = useRoomBelow();
  const when = useWhen();
  const tracked = usePooled(challengeId);
  const { challenge, participation } = tracked;
  // The calendar and the entries follow a frame behind a tick.
  const settled = useDeferredValue(tracked);
  const words = useMemo(
    () => wordsOfPage(challenge, participation, when, regionNumbers()),
    [challenge, participation, when],
  );
  const outlook = outlookOf(participation, challenge, when);
  const ofRow = { challengeId, disabled: !canTick(participation), onDetails };

  return (
    <ScrollView contentContainerStyle={[styles.page, { paddingBottom: roomBelow }]}>
      <View style={styles.today}>
        <View style={styles.lead}>
          <Text {...liveRegion} variant={cramped ? 'heading' : 'title'} style={styles.leadWords}>
            {words.lead}
          </Text>
          {isActive(participation) && outlook.due && !largeText && (
            <MissButton {...{ challengeId, when }} style={styles.atEdge} />
          )}
        </View>
        {items.length === 1 ? (
          <ItemActions
            {...{ challenge, participation, when }}
            isAsked={isActive(participation) && outlook.invitesTick}
          />
        ) : (
          <View style={styles.rows}>
            {items.map((item) =>
              takesEntries(item) ? (
                <CountedRow key={item.id} item={item} {...ofRow} />
              ) : (
                <PlainRow
                  key={item.id}
                  id={item.id}
                  text={item.text}
                  today={when.day}
                  plan={participation}
                  {...ofRow}
                />
              ),
            )}
          </View>
        )}
      </View>
      <View style={[styles.ring, largeText && styles.stacked]}>
        <ProgressRing {...ringOf(challenge, participation)} />
        <View style={!largeText && styles.fill}>
          {words.whole && <Text variant="heading">{words.whole}</Text>}
          {participation.together && <YourPart {...tracked} />}
          <RunFacts {...tracked} words={words} />
        </View>
      </View>
      <RunCalendar participation={settled.participation} when={when} />
      <AfterFirstFrame>
        <View style={styles.tools}>
          <Tools {...{ challengeId, onSheet }} />
          {mayAdd && <Button compact kind="soft" label="Add an item" onPress={() => onSheet('add')} />}
        </View>
        <LatestLines {...settled} onDetails={onDetails} />
      </AfterFirstFrame>
    </ScrollView>
  );
}

const MissButton = ({ challengeId, when, style }) => (
  <Button
    compact
    kind="plain"
    label="I missed it"
    style={style}
    onPress={() => openMiss(challengeId, when.day)}
  />
);

const useStyles = themedStyles((colours) => ({
  page: { gap: space.xs, paddingHorizontal: space.lg, paddingTop: space.xs },
  today: { overflow: 'hidden', borderRadius: corners.card, backgroundColor: colours.inset },
  lead: {
    minHeight: sizes.touch + space.md,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
  },
  leadWords: { flex: 1 },
  atEdge: { marginRight: -space.md },
  // The last row's rule falls outside the card.
  rows: { marginBottom: -1, borderTopWidth: 1, borderTopColor: colours.border },
  ring: { flexDirection: 'row', alignItems: 'center', gap: space.lg, paddingTop: space.md },
  stacked: { flexDirection: 'column', alignItems: 'stretch' },
  fill: { flex: 1 },
  tools: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
}));
