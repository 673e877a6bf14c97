import { completedDayOf } from '@tracker/rules/plan/judgement';
import { describeShortfall } from '@tracker/rules/plan/paceWords';
import { describePeriod, describeStatus, describeStreak } from '@tracker/rules/plan/planWords';
import { canTick, isCompleted, stateLabel } from '@tracker/rules/tracking/states';
import { hasTellingStreak } from '@tracker/rules/views/chartChoice';
import { isWon } from '@tracker/rules/views/measures';
import { paceFacts } from '@tracker/rules/views/pageWords';
import { Fragment, memo, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import { Fact } from '#/components/Fact';
import { Text } from '#/components/Text';
import { useCramped } from '#/hooks/useCramped';
import { useLaterPooled } from '#/stores/friends/joint';
import { outlookOf } from '#/stores/home/outlooks';
import { dayOf, useWhen } from '#/stores/today';
import { space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';

/** Without a rhythm no day is due, and so none is done. */
const SAID_WITHOUT_RHYTHM = ['upcoming', 'paused', 'missed'];

/** They go through every tick, so they follow a frame behind it, and behind a list's opening. */
export function LaterFacts({ challengeId, lines }) {
  const tracked = useDeferredValue(useLaterPooled(challengeId), null);
  return tracked && <RunFacts {...tracked} lines={lines} />;
}

/** Rows of facts, each `{ words, icon, strong }`. A `brief` row has room for one long fact. */
function rowsOf(challenge, participation, when, given, brief) {
  if (!canTick(participation)) return [[{ words: stateLabel(participation) }]];
  if (isCompleted(participation)) {
    const words = `Completed ${formatDay(completedDayOf(participation, dayOf))}`;
    return [
      [{ words, icon: isWon(participation) && 'trophy', strong: true }],
      [{ words: describeShortfall(challenge, participation) }],
    ];
  }
  const standing = outlookOf(participation, challenge, when);
  const { status, pause } = standing;
  const { dayNumber, pace, detail } = given ?? paceFacts(challenge, participation, when, regionNumbers());
  const period = !pause && status !== 'upcoming' && describePeriod(standing);
  const streak = !(brief && period) && hasTellingStreak(participation, standing) && describeStreak(standing);
  // The pace says that the date has passed, and one that was left asks for nothing.
  const isSaid = participation.rhythm
    ? status !== 'over' && !standing.dormantFrom
    : SAID_WITHOUT_RHYTHM.includes(status);
  const done = status === 'done';
  const today = [
    { words: streak, icon: 'flame', strong: true },
    {
      words: period || (isSaid && describeStatus(standing, when.day)),
      icon: done && period && 'check',
      strong: done,
    },
  ].filter(({ words }) => words);
  return [
    today,
    [{ words: !(brief && pace) && dayNumber }, { words: pace }],
    [{ words: (given || today.length === 0) && detail }],
  ];
}

/** The state, or the streak, today and the pace. `words` stand in for `paceFacts`. With `lines`, it keeps to two rows. */
export const RunFacts = memo(function RunFacts({ challenge, participation, words: given, lines }) {
  const when = useWhen();
  const cramped = useCramped();
  const [brief, stacks] = [cramped && lines === 1, cramped && !lines];
  const rows = rowsOf(challenge, participation, when, given, brief).map((row) =>
    row.filter(({ words }) => words),
  );
  return rows.map(
    (row, index) =>
      row.length > 0 && (
        <View key={index} style={[styles.row, !lines && styles.wrapping, stacks && styles.stacked]}>
          {row.map(({ words, ...look }, place) => (
            <Fragment key={place}>
              {place > 0 && !stacks && (
                <Text aria-hidden variant="label" tone="muted">
                  ·
                </Text>
              )}
              <Fact lines={lines} {...look}>
                {words}
              </Fact>
            </Fragment>
          ))}
        </View>
      ),
  );
});

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', columnGap: space.xs, paddingTop: 2 },
  stacked: { flexDirection: 'column', alignItems: 'stretch', rowGap: 2 },
  wrapping: { flexWrap: 'wrap' },
});
