import { describeDeadline } from '@tracker/rules/pace';
import { nextItem } from '@tracker/rules/progress';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { Fact } from '#/components/Fact';
import { Icon } from '#/components/Icon';
import { ProgressBar } from '#/components/ProgressBar';
import { StreakFacts } from '#/components/StreakFacts';
import { Text } from '#/components/Text';
import { TapArea, Touchable } from '#/components/Touchable';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

/** A challenge in progress. Its one button ticks the next item, and then completes it. */
export function TrackingCard({ challenge, participation, today, onOpen, onTick, onComplete }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const { title, itemCount } = challenge;
  const { progress, doneItemIds, reward } = participation;
  const next = nextItem(challenge, participation);
  const deadline = describeDeadline(participation, itemCount, today);
  const bar = <ProgressBar percent={progress} label={title} />;

  function act() {
    if (next) onTick(next);
    else onComplete();
  }

  return (
    <Card style={[styles.card, !next && styles.ready]}>
      <Touchable aria-label={title} style={styles.top} onPress={onOpen}>
        <Text variant="heading" style={styles.fill}>
          {title}
        </Text>
        <Icon name="chevron-right" size={18} tone="hint" />
      </Touchable>
      {/* Opens it too, but stays plain text to a screen reader, which has the title's button. */}
      <TapArea style={styles.summary} onPress={onOpen}>
        <View style={styles.totals}>
          <Text variant="label" tone="muted">{`${doneItemIds.length} of ${itemCount}`}</Text>
          <View style={styles.fill}>{!largeText && bar}</View>
          <Text variant="button">{`${progress}%`}</Text>
        </View>
        {largeText && bar}
        <View style={styles.facts}>
          <StreakFacts participation={participation} today={today} />
        </View>
        {deadline || reward ? (
          <View style={styles.facts}>
            {deadline && <Fact icon="calendar">{deadline}</Fact>}
            {reward ? <Fact icon="gift">{reward}</Fact> : null}
          </View>
        ) : null}
      </TapArea>
      <Button
        icon={next ? 'check' : 'trophy'}
        label={next?.text ?? 'Mark complete'}
        name={next ? `Tick ${next.text}` : undefined}
        lines={largeText ? undefined : 2}
        onPress={act}
      />
    </Card>
  );
}

const useStyles = themedStyles((colours) => ({
  card: { gap: 0, paddingTop: space.xs },
  ready: { borderColor: colours.ink, boxShadow: `0 0 0 1px ${colours.ink}` },
  top: {
    minHeight: sizes.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.sm,
  },
  fill: { flex: 1 },
  summary: { gap: space.xs, paddingBottom: space.md },
  totals: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  facts: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md, rowGap: 2 },
}));
