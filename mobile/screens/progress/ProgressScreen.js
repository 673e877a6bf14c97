import { describeTogether } from '@tracker/rules/people/together';
import { completedDayOf } from '@tracker/rules/plan/judgement';
import { describeShortfall } from '@tracker/rules/plan/paceWords';
import { describeBest, describePeriod, describeRhythm, describeStatus } from '@tracker/rules/plan/planWords';
import { countOf } from '@tracker/rules/text';
import { isActive, isCompleted } from '@tracker/rules/tracking/states';
import { chartsFor, hasTellingStreak } from '@tracker/rules/views/chartChoice';
import { isWon, ringOf } from '@tracker/rules/views/measures';
import { paceFacts } from '@tracker/rules/views/pageWords';
import { useDeferredValue, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '#/components/Card';
import { Fact } from '#/components/Fact';
import { ProgressRing } from '#/components/ProgressRing';
import { Heading } from '#/components/Text';
import { NotTracked, useIsTracked } from '#/screens/endings/NotTracked';
import { Screen } from '#/screens/shared/Screen';
import { usePooled } from '#/stores/friends/joint';
import { useOthersSum } from '#/stores/friends/useOthersSum';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { dayOf, useToday, whenNow } from '#/stores/today';
import { openDay } from '#/stores/tracking/noting';
import { useChartData } from '#/stores/tracking/useChartData';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { formatDay, formatSpan } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { HeatMap } from './charts/HeatMap';
import { MonthBars } from './charts/MonthBars';
import { MonthCalendar } from './charts/MonthCalendar';
import { RunningTotal } from './charts/RunningTotal';
import { WeekBars } from './charts/WeekBars';
import { countFigure } from './countFigure';
import { Figures } from './Figures';
import { JournalCard } from './JournalCard';
import { PictureSheet } from './PictureSheet';
import { RewardBanner } from './RewardBanner';

export default function ProgressScreen({ route }) {
  const { challengeId } = route.params ?? {};
  return useIsTracked(challengeId) ? (
    <Charts challengeId={challengeId} />
  ) : (
    <NotTracked challengeId={challengeId} />
  );
}

function Charts({ challengeId }) {
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  // The first frame ends at the calendar, which need not wait for years of entries to be put in order.
  const isFirstFrame = useDeferredValue(false, true);
  const history = useChartData(participation, { lastMonthOnly: isFirstFrame });
  const today = useToday();
  const [sharing, setSharing] = useState(false);
  const { reward } = participation;
  const charts = chartsFor(challenge, participation, history);
  const ofChart = { challenge, participation, history, today, onOpenDay: (day) => openDay(challengeId, day) };
  return (
    <Screen
      title="Progress"
      action={{ label: 'Share', icon: 'share', onPress: () => setSharing(true) }}
      scrollProps={{ tabIndex: 0 }}
    >
      <Overview challengeId={challengeId} history={history} today={today} />
      {reward ? <RewardBanner reward={reward} earned={isWon(participation)} /> : null}
      <MonthCalendar {...ofChart} />
      {!isFirstFrame && (
        <>
          {charts.numbered.map((item) => (
            <WeekBars key={item.id} item={item} named={challenge.items.length > 1} {...ofChart} />
          ))}
          {charts.line && <RunningTotal {...ofChart} />}
          {charts.bars === 'week' && <WeekBars {...ofChart} />}
          {charts.bars === 'month' && <MonthBars {...ofChart} />}
          {charts.heatMap && <HeatMap {...ofChart} />}
          <JournalCard challengeId={challengeId} />
        </>
      )}
      {sharing && <PictureSheet challengeId={challengeId} onClose={() => setSharing(false)} />}
    </Screen>
  );
}

function Overview({ challengeId, history, today }) {
  const { challenge, participation } = usePooled(challengeId);
  const largeText = useLargeText();
  const { rhythm, finishBy } = participation;
  const { standing, weekStart } = history;
  const { status, streak, streakUnit } = standing;
  const { first, last } = history.dates;
  const active = isActive(participation);
  const hasStreak = hasTellingStreak(participation, standing);
  const waits = active && (status === 'upcoming' || status === 'paused');
  const { dayNumber, pace, detail } = paceFacts(challenge, participation, whenNow(), regionNumbers());
  const details = [
    rhythm && describeRhythm(rhythm, weekStart),
    !(waits && status === 'upcoming') &&
      (active && !finishBy
        ? `Since ${formatDay(first)}`
        : formatSpan(first, active && finishBy > last ? finishBy : last)),
    detail,
    isCompleted(participation) && describeShortfall(challenge, participation),
  ];
  const news = [
    waits ? describeStatus(standing, today) : active && describePeriod(standing),
    dayNumber,
    pace,
  ];
  return (
    <Card>
      <View style={largeText ? styles.stacked : styles.beside}>
        <ProgressRing {...ringOf(challenge, participation)} />
        <View style={[styles.words, !largeText && styles.fill]}>
          <Heading>{challenge.title}</Heading>
          {details.filter(Boolean).map((words) => (
            <Fact key={words}>{words}</Fact>
          ))}
          {news.filter(Boolean).map((words) => (
            <Fact key={words} strong>
              {words}
            </Fact>
          ))}
          {participation.together && <Together challenge={challenge} together={participation.together} />}
          {isCompleted(participation) && (
            <Fact
              strong
              icon={isWon(participation) && 'trophy'}
            >{`Completed ${formatDay(completedDayOf(participation, dayOf))}`}</Fact>
          )}
        </View>
      </View>
      <Figures
        figures={[
          countFigure(challenge, participation),
          hasStreak && active && { label: 'Current streak', value: countOf(streak, streakUnit) },
          hasStreak && { label: 'Best streak', value: describeBest(standing) },
        ].filter(Boolean)}
      />
    </Card>
  );
}

function Together({ challenge, together }) {
  useOthersSum(challenge.id);
  return <Fact icon="users">{describeTogether(challenge, together, regionNumbers())}</Fact>;
}

const styles = StyleSheet.create({
  beside: { flexDirection: 'row', alignItems: 'center', gap: space.lg },
  stacked: { alignItems: 'center', gap: space.md },
  words: { maxWidth: '100%', gap: 2 },
  fill: { flex: 1 },
});
