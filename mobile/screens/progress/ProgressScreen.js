import { paceOf } from '@tracker/rules/plan/countedPace';
import { describeShortfall } from '@tracker/rules/plan/pace';
import { describePeriod, describeRhythm, describeStatus } from '@tracker/rules/plan/planWords';
import { isActive, isCompleted } from '@tracker/rules/tracking/states';
import { countOf } from '@tracker/rules/text';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { Card } from '#/components/Card';
import { Fact } from '#/components/Fact';
import { Heading } from '#/components/Text';
import { JournalCard } from './JournalCard';
import { Screen } from '#/screens/shared/Screen';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { formatDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { HeatMap } from './charts/HeatMap';
import { MonthCalendar } from './charts/MonthCalendar';
import { RunningTotal } from './charts/RunningTotal';
import { WeekBars } from './charts/WeekBars';
import { countFigure } from './countFigure';
import { DaySheet } from '#/screens/logging/DaySheet';
import { Figures } from './Figures';
import { NotTracked, useIsTracked } from '#/screens/endings/NotTracked';
import { PictureSheet } from './PictureSheet';
import { ProgressRing } from '#/components/ProgressRing';
import { RewardBanner } from './RewardBanner';
import { completedDayOf, useChartData } from '#/stores/tracking/useChartData';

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
  const history = useChartData(participation);
  const today = useToday();
  const [openDay, setOpenDay] = useState(null);
  const [sharing, setSharing] = useState(false);
  const { reward } = participation;
  return (
    <Screen
      title="Progress"
      action={{ label: 'Share', icon: 'share', onPress: () => setSharing(true) }}
      scrollProps={{ tabIndex: 0 }}
    >
      <Overview challenge={challenge} participation={participation} history={history} today={today} />
      {reward ? <RewardBanner reward={reward} earned={isCompleted(participation)} /> : null}
      <MonthCalendar history={history} today={today} onOpenDay={setOpenDay} />
      <AfterFirstFrame>
        <JournalCard challengeId={challengeId} />
        <WeekBars history={history} today={today} onOpenDay={setOpenDay} />
        <HeatMap history={history} />
        <RunningTotal history={history} today={today} />
      </AfterFirstFrame>
      {openDay && (
        <DaySheet day={openDay} {...{ challenge, participation }} onClose={() => setOpenDay(null)} />
      )}
      {sharing && <PictureSheet challengeId={challengeId} onClose={() => setSharing(false)} />}
    </Screen>
  );
}

function Overview({ challenge, participation, history, today }) {
  const largeText = useLargeText();
  const { rhythm, finishBy, progress } = participation;
  const { standing, weekStart } = history;
  const { status, streak, bestStreak, streakUnit } = standing;
  const { itemCount } = challenge;
  const active = isActive(participation);
  const waits = active && (status === 'upcoming' || status === 'paused');
  const details = [
    rhythm && describeRhythm(rhythm, weekStart),
    !(waits && status === 'upcoming') && `Since ${formatDay(history.firstDay)}`,
    active && finishBy && status !== 'upcoming' && `Finish by ${formatDay(finishBy)}`,
    isCompleted(participation) && describeShortfall(participation, itemCount),
  ];
  const news = [
    waits ? describeStatus(standing, today) : active && describePeriod(standing),
    active && paceOf(challenge, participation, { day: today, weekStart }, regionNumbers()),
  ];
  return (
    <Card>
      <View style={largeText ? styles.stacked : styles.beside}>
        <ProgressRing percent={progress} />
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
          {isCompleted(participation) && (
            <Fact strong icon="trophy">{`Completed ${formatDay(completedDayOf(participation))}`}</Fact>
          )}
        </View>
      </View>
      <Figures
        figures={[
          countFigure(challenge, participation),
          { label: 'Current streak', value: countOf(streak, streakUnit) },
          { label: 'Best streak', value: countOf(bestStreak, streakUnit) },
        ]}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  beside: { flexDirection: 'row', alignItems: 'center', gap: space.lg },
  stacked: { alignItems: 'center', gap: space.md },
  words: { maxWidth: '100%', gap: 2 },
  fill: { flex: 1 },
});
