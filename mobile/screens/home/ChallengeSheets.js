import { useNavigation } from '@react-navigation/native';
import { asksAmount, takesEntries } from '@tracker/rules/challenge/kinds';
import { nextItem } from '@tracker/rules/plan/nextItem';
import { describeRhythm } from '@tracker/rules/plan/planWords';
import { isSettled } from '@tracker/rules/tracking/progress';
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
  const next = nextItem(challenge, participation, when.day);
  const amounts = challenge.items.filter(
    (item) => asksAmount(item) && !isSettled(participation, item.id) && !(invitesTick && item === next),
  );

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
        {amounts.slice(0, MOST_AMOUNTS).map((item) => act('plus', 'Log', item, advance))}
        {next && !takesEntries(next) && act('skip-forward', 'Skip', next, toggleSkip)}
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
