import { describeBest, describeRhythm } from '@tracker/rules/plan/planWords';
import { countOf } from '@tracker/rules/text';
import { skippedCount } from '@tracker/rules/tracking/progress';
import { View } from 'react-native';
import { Logo } from '#/components/icons/Logo';
import { ProgressRing } from '#/components/ProgressRing';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatSpan } from '#/utils/localDays';
import { countFigure } from './countFigure';
import { Figures } from './Figures';
import { FirstAndLast } from './FirstAndLast';

/** What is shared. It leaves out the notes and the reward, which are private, and `photos` unless given. */
export function ProgressPicture({ ref, challenge, participation, history, photos }) {
  const styles = useStyles();
  const { rhythm } = participation;
  const skipped = skippedCount(participation);
  const { label, value } = countFigure(challenge, participation);
  return (
    // Android can only capture a view that it has not flattened away.
    <View ref={ref} collapsable={false} style={styles.picture}>
      <View>
        <Text variant="title" centred>
          {challenge.title}
        </Text>
        <Text variant="label" tone="muted" centred>
          {formatSpan(history.dates.first, history.dates.last)}
        </Text>
        {rhythm && (
          <Text variant="label" tone="muted" centred>
            {describeRhythm(rhythm, history.weekStart)}
          </Text>
        )}
      </View>
      {photos && <FirstAndLast lines={photos} />}
      <ProgressRing large={!photos} percent={participation.progress} />
      <Figures
        figures={[
          { label: skipped > 0 ? `${label}, ${skipped} skipped` : label, value },
          { label: 'Active', value: countOf(history.byDay.size, 'day') },
          { label: 'Best streak', value: describeBest(history.standing) },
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
