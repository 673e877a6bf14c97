import { countOf } from '@tracker/rules/text';
import { View } from 'react-native';
import { Logo } from '#/components/Logo';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatSpan } from '#/utils/localDays';
import { Figures } from './Figures';
import { ProgressRing } from './ProgressRing';

/** What is shared. It leaves out the notes and the reward, which are private. */
export function ProgressPicture({ ref, challenge, percent, history }) {
  const styles = useStyles();
  return (
    // Android can only capture a view that it has not flattened away.
    <View ref={ref} collapsable={false} style={styles.picture}>
      <View>
        <Text variant="title" centred>
          {challenge.title}
        </Text>
        <Text variant="label" tone="muted" centred>
          {formatSpan(history.firstDay, history.lastDay)}
        </Text>
      </View>
      <ProgressRing large percent={percent} />
      <Figures
        figures={[
          { label: 'Ticked', value: `${history.tickCount} of ${challenge.itemCount}` },
          { label: 'Active', value: countOf(history.byDay.size, 'day') },
          { label: 'Best streak', value: countOf(history.bestStreak, 'day') },
        ]}
      />
      <View style={styles.maker}>
        <Logo size={18} />
        <Text variant="tiny" tone="muted">
          Challenge Tracker
        </Text>
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  picture: { alignItems: 'center', gap: space.lg, padding: space.xl, backgroundColor: colours.inset },
  maker: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
}));
