import { takesEntries } from '@tracker/rules/challenge/kinds';
import { describeTogether } from '@tracker/rules/people/together';
import { describeBest, describeRhythm } from '@tracker/rules/plan/planWords';
import { skippedCount } from '@tracker/rules/tracking/progress';
import { isActive } from '@tracker/rules/tracking/states';
import { hasTellingStreak } from '@tracker/rules/views/chartChoice';
import { isWon, ringOf } from '@tracker/rules/views/measures';
import { View } from 'react-native';
import { ProgressRing } from '#/components/ProgressRing';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatSpan } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { RunDays } from './charts/RunDays';
import { countFigure } from './countFigure';
import { Figures } from './Figures';
import { FirstAndLast } from './FirstAndLast';
import { RewardBanner } from './RewardBanner';
import { SharedPicture } from './SharedPicture';

/** What is shared. It leaves out the notes, and the `photos` and the `reward` unless they are given. */
export function ProgressPicture({ ref, challenge, participation, history, photos, reward }) {
  const styles = useStyles();
  const width = useContentWidth() - 2 * space.lg;
  const { rhythm, together } = participation;
  const { standing } = history;
  // Beneath days or an amount, a number of skipped items would read as so many days or pounds.
  const skipped = challenge.items.some(takesEntries) ? 0 : skippedCount(participation);
  const { label, value } = countFigure(challenge, participation);
  return (
    <SharedPicture ref={ref} style={styles.picture}>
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
      <View style={styles.ringAndDays}>
        <ProgressRing large={!photos} {...ringOf(challenge, participation)} />
        <RunDays
          history={history}
          finishBy={isActive(participation) ? participation.finishBy : null}
          width={width}
        />
      </View>
      {together && (
        <Text variant="title" centred>
          {describeTogether(challenge, together, regionNumbers())}
        </Text>
      )}
      <Figures
        figures={[
          { label: skipped > 0 ? `${label}, ${skipped} skipped` : label, value },
          hasTellingStreak(participation, standing) && {
            label: 'Best streak',
            value: describeBest(standing),
          },
        ].filter(Boolean)}
      />
      {reward && (
        <View style={styles.whole}>
          <RewardBanner reward={reward} label={isWon(participation) ? 'I have earned' : 'My reward'} />
        </View>
      )}
    </SharedPicture>
  );
}

const useStyles = themedStyles((colours) => ({
  picture: {
    alignItems: 'center',
    gap: space.lg,
    paddingVertical: space.xl,
    paddingHorizontal: space.lg,
    backgroundColor: colours.inset,
  },
  ringAndDays: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.lg,
  },
  whole: { alignSelf: 'stretch' },
}));
