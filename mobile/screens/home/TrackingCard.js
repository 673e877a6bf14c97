import { paceOf } from '@tracker/rules/plan/paceWords';
import { describeToday } from '@tracker/rules/views/measures';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { Fact } from '#/components/Fact';
import { IconButton } from '#/components/IconButton';
import { Icon } from '#/components/icons/Icon';
import { ProgressBar } from '#/components/ProgressBar';
import { StreakFacts } from '#/components/StreakFacts';
import { Text } from '#/components/Text';
import { TapArea, Touchable } from '#/components/Touchable';
import { useCramped } from '#/hooks/useCramped';
import { Cheers } from '#/screens/friends/Cheers';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { type, useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';
import { statusLook } from './statusLook';

/** A challenge that asks for something today. A tick changes what it says, and at the usual text size never its height. */
export function TrackingCard({ challenge, participation, outlook, when, action, onOpen, onMenu, ...offer }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const cramped = useCramped();
  const { title } = challenge;
  const { progress, rhythm, finishBy, reward } = participation;
  const pace = paceOf(challenge, participation, when, regionNumbers()).words;
  const bar = <ProgressBar percent={progress} label={title} />;
  const lines = largeText ? undefined : 1;

  return (
    <Card style={[styles.card, outlook.ready && styles.ready]}>
      <View style={styles.top}>
        <Touchable aria-label={title} style={styles.title} onPress={onOpen}>
          <Text variant="heading">{title}</Text>
        </Touchable>
        <IconButton icon="ellipsis" label={`More for ${title}`} size={20} tone="muted" onPress={onMenu} />
      </View>
      {/* Opens it too, but stays plain text to a screen reader, which has the title's button. */}
      <TapArea style={styles.summary} onPress={onOpen}>
        <View style={styles.totals}>
          <Text variant="label" tone="muted">
            {describeToday(challenge, participation, when.day, regionNumbers())}
          </Text>
          <View style={styles.fill}>{!largeText && bar}</View>
          <Text variant="strongLabel">{`${progress}%`}</Text>
        </View>
        {largeText && bar}
        <View style={[styles.facts, largeText && styles.wraps]}>
          <StreakFacts participation={participation} when={when} lines={lines} />
        </View>
        {rhythm || finishBy || reward ? (
          <View style={[styles.facts, cramped && styles.stacked]}>
            {pace && (
              <Fact icon="calendar" lines={lines}>
                {pace}
              </Fact>
            )}
            {reward ? (
              <View style={!cramped && styles.fill}>
                <Fact icon="gift" lines={lines}>
                  {reward}
                </Fact>
              </View>
            ) : null}
          </View>
        ) : null}
        <Cheers challengeId={challenge.id} />
      </TapArea>
      {action ? (
        <Button {...action} lines={largeText ? undefined : 2} style={styles.action} />
      ) : (
        <Settled {...statusLook(outlook, when.day)} />
      )}
      {outlook.mayFinish && !outlook.ready && <Offer title={title} {...offer} />}
    </Card>
  );
}

function Settled({ icon, words }) {
  const styles = useStyles();
  return (
    <View style={styles.action}>
      <View style={styles.settled}>
        <Icon name={icon} size={18} strokeWidth={2.6} />
        <Text variant="button" centred style={styles.shrinks}>
          {words}
        </Text>
      </View>
    </View>
  );
}

function Offer({ title, onMoveDate, onFinish }) {
  const styles = useStyles();
  const button = (label, onPress) => (
    <Button compact kind="soft" name={`${label}: ${title}`} style={styles.grows} {...{ label, onPress }} />
  );
  return (
    <View style={styles.offer}>
      {button('Move the date', onMoveDate)}
      {button('Finish here', onFinish)}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  card: { gap: 0, marginVertical: 4, paddingTop: 0, paddingBottom: space.md },
  ready: { borderColor: colours.ink, boxShadow: `0 0 0 1px ${colours.ink}` },
  top: { flexDirection: 'row', alignItems: 'flex-start', marginRight: -space.md },
  title: { flex: 1, minHeight: sizes.touch, justifyContent: 'center', paddingVertical: space.xs },
  fill: { flex: 1 },
  grows: { flexGrow: 1 },
  shrinks: { flexShrink: 1 },
  summary: { gap: 3, paddingBottom: space.sm },
  totals: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  facts: { minHeight: type.label.lineHeight, flexDirection: 'row', columnGap: space.md, rowGap: 2 },
  wraps: { flexWrap: 'wrap' },
  stacked: { flexDirection: 'column' },
  // Room for a label of two lines.
  action: { minHeight: sizes.action + 4, justifyContent: 'center', marginBottom: -2 },
  settled: {
    minHeight: sizes.action,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: corners.action,
    backgroundColor: colours.inset,
  },
  offer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: space.sm,
    marginTop: 4,
    marginBottom: -space.xs,
  },
}));
