import { useNavigation } from '@react-navigation/native';
import { asksAmount, takesEntries } from '@tracker/rules/challenge/kinds';
import { addDays } from '@tracker/rules/days';
import { nextItem } from '@tracker/rules/plan/nextItem';
import { describeRhythm } from '@tracker/rules/plan/planWords';
import { isSkipped } from '@tracker/rules/tracking/progress';
import { mayMiss } from '@tracker/rules/views/offers';
import { View } from 'react-native';
import { ListRow } from '#/components/ListRow';
import { Sheet } from '#/components/overlays/Sheet';
import { whileTracked } from '#/screens/endings/NotTracked';
import { PauseSheet } from '#/screens/plan/PauseSheet';
import { resume } from '#/screens/plan/pausing';
import { PlanSheet } from '#/screens/plan/PlanSheet';
import { useLayout } from '#/stores/home/layout';
import { outlookOf } from '#/stores/home/outlooks';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useWhen } from '#/stores/today';
import { advance } from '#/stores/tracking/logging';
import { openDay, openMiss } from '#/stores/tracking/noting';
import { offersFor } from '#/stores/tracking/offers';
import { toggleSkip } from '#/stores/tracking/ticking';

/** The sheet that is open for one of Home's challenges: its `menu`, or what that or its card leads to. */
export function ChallengeSheets({ name, challengeId, onSheet }) {
  const props = { challengeId, onClose: () => onSheet(null) };
  if (name === 'pause') return <PauseSheet {...props} />;
  if (name === 'menu') return <Menu {...props} onSheet={(next) => onSheet({ name: next, challengeId })} />;
  return <PlanSheet dateOnly={name === 'date'} {...props} />;
}

/** More are logged from the checklist. */
const MOST_AMOUNTS = 4;

const Menu = whileTracked(function Menu({ challengeId, onSheet, onClose }) {
  const navigation = useNavigation();
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const when = useWhen();
  const several = useLayout(({ places }) => places.length > 1);
  const { pause, invitesTick } = outlookOf(participation, challenge, when);
  const next = nextItem(challenge, participation, when.day, when.weekStart);
  const amounts = challenge.items
    .filter((item) => asksAmount(item) && !isSkipped(participation, item.id))
    .slice(0, MOST_AMOUNTS)
    .flatMap((item) => offersFor(challenge, participation, when, item));
  const isMissed = Boolean(participation.misses?.[when.day]);
  const missable = isMissed || (participation.rhythm && mayMiss(participation, when.day, when));
  const isNamed = offersFor(challenge, participation, when)[0]?.does !== 'pick';

  const closeAnd = (run) => () => {
    onClose();
    run();
  };
  const act = (icon, title, item, run) => (
    <ListRow
      key={title + item?.id}
      {...{ icon, title }}
      detail={item?.text}
      chevron={false}
      onPress={closeAnd(() => run(challengeId, item))}
    />
  );

  return (
    <Sheet title={challenge.title} onClose={onClose}>
      <View>
        {next && !asksAmount(next) && !invitesTick && act('check', 'Tick anyway', next, advance)}
        {amounts.map(({ name, label, icon, item, onPress }) => (
          <ListRow
            key={item.id + name}
            icon={icon}
            title={label === item.text ? 'Log an amount' : label}
            detail={challenge.items.length > 1 && item.text}
            chevron={false}
            onPress={closeAnd(onPress)}
          />
        ))}
        {next && !takesEntries(next) && isNamed && act('skip-forward', 'Skip', next, toggleSkip)}
        {missable && (
          <ListRow
            icon="x"
            title={isMissed ? 'Marked as missed' : 'I missed it today'}
            onPress={closeAnd(() => openMiss(challengeId, when.day))}
          />
        )}
        <ListRow
          icon="calendar-check"
          title="Fill in yesterday"
          onPress={closeAnd(() => openDay(challengeId, addDays(when.day, -1)))}
        />
        {pause && act('play', 'Resume', undefined, resume)}
        <ListRow icon="pause" title={pause ? 'Change the pause' : 'Pause'} onPress={() => onSheet('pause')} />
        <ListRow
          icon="repeat"
          title="Plan"
          detail={describeRhythm(participation.rhythm, when.weekStart)}
          onPress={() => onSheet('plan')}
        />
        {several && (
          <ListRow
            icon="arrow-up-down"
            title="Reorder"
            onPress={closeAnd(() => navigation.navigate('Reorder'))}
          />
        )}
      </View>
    </Sheet>
  );
});
