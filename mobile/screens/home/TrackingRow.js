import { kindOf } from '@tracker/rules/challenge/kinds';
import { describeDaysLeft, paceOf } from '@tracker/rules/plan/paceWords';
import { describeStatus, describeStreak } from '@tracker/rules/plan/planWords';
import { headlineOf } from '@tracker/rules/views/cardFacts';
import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { ProgressBar } from '#/components/ProgressBar';
import { Text } from '#/components/Text';
import { TapArea, Touchable } from '#/components/Touchable';
import { FriendFacts } from '#/screens/friends/FriendFacts';
import { sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';
import { Decision } from './Decision';
import { Disc } from './Disc';
import { MoreButton } from './MoreButton';
import { statusLook } from './statusLook';

/** A longer one leaves the reason little room. */
const LONG_COUNT = 14;

/** What its circle will do. An amount has no next item to name, so it gives its pace. */
function nextWords({ does, item, label }, { challenge, participation, outlook, when }) {
  if (outlook.ready) return 'Ready to complete';
  const pace = does === 'ask' && paceOf(challenge, participation, when, regionNumbers()).words;
  const next = does === 'tick' && label === item.text ? `Next: ${label}` : pace || label;
  return [describeStatus(outlook, when.day), next].filter(Boolean).join(' · ');
}

function deadlineOf(challenge, { finishBy }, { ready, pause, status }, day) {
  return finishBy && !ready && !pause && status !== 'upcoming'
    ? describeDaysLeft(challenge, finishBy, day)
    : null;
}

/** A challenge that can wait, and why. */
export function TrackingRow(place) {
  return (
    <>
      <Line {...place} />
      <Decision {...place} style={styles.decision} />
    </>
  );
}

/** If it asks for anything, its circle is the button for that. */
function Line(place) {
  const { challenge, participation, outlook, when, offers, tasks, onOpen, onMenu } = place;
  const largeText = useLargeText();
  const lines = largeText ? undefined : 1;
  const { title } = challenge;
  const action = !outlook.dormantFrom && offers.find(({ isExtra }) => !isExtra);
  const deadline = deadlineOf(challenge, participation, outlook, when.day);
  const streak = describeStreak(outlook);
  // A day that is done has no more to say, unless it can still go over.
  const isOpen = outlook.status !== 'done' || tasks.some((item) => kindOf(item).isCeiling);
  const count = headlineOf(challenge, participation, isOpen ? tasks : [], when.day, regionNumbers());
  const { icon, words } = statusLook(outlook, when.day, count.words.length > LONG_COUNT);
  const line = [styles.line, largeText && styles.stacked];
  return (
    <View style={styles.row}>
      {action ? (
        <Touchable aria-label={action.name ?? action.label} style={styles.lead} onPress={action.onPress}>
          <Disc outlined icon={action.icon} />
        </Touchable>
      ) : (
        <TapArea style={styles.lead} onPress={onOpen}>
          <Disc filled={outlook.status === 'done'} icon={icon} />
        </TapArea>
      )}
      <View style={styles.body}>
        <View style={line}>
          <Touchable aria-label={title} style={[styles.title, !largeText && styles.fill]} onPress={onOpen}>
            <Text variant="button" numberOfLines={lines}>
              {title}
            </Text>
          </Touchable>
          {streak && (
            <View accessible role="img" aria-label={streak} style={styles.streak}>
              <Icon name="flame" size={12} strokeWidth={2.6} />
              <Text variant="strongMeta">{outlook.streak}</Text>
            </View>
          )}
          {deadline && (
            <Text variant="meta" tone="muted" style={styles.deadline}>
              {deadline}
            </Text>
          )}
        </View>
        <View style={styles.summary}>
          <View style={line}>
            <Text variant="meta" tone="muted" numberOfLines={lines} style={!largeText && styles.fill}>
              {action ? nextWords(action, place) : words}
            </Text>
            <Text variant="meta" tone="muted" numberOfLines={lines} style={!largeText && styles.count}>
              {!outlook.dormantFrom && count.words}
            </Text>
          </View>
          <ProgressBar thin percent={count.percent} label={title} />
          <FriendFacts {...place} />
        </View>
      </View>
      <MoreButton title={title} onPress={onMenu} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', marginLeft: -space.xs, marginRight: -space.sm },
  lead: { width: sizes.touch, height: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  body: { flex: 1, paddingLeft: space.xs, paddingBottom: space.xs },
  // It reaches down beneath the next line, to be a full touch target in a row that is little taller.
  title: { paddingTop: space.xs, paddingBottom: 18, marginBottom: -18 },
  summary: { gap: 3, pointerEvents: 'none' },
  line: { flexDirection: 'row', alignItems: 'center', columnGap: space.sm },
  stacked: { flexDirection: 'column', alignItems: 'stretch' },
  fill: { flex: 1 },
  count: { maxWidth: '65%' },
  deadline: { paddingTop: space.xs, pointerEvents: 'none' },
  decision: { marginVertical: 0, paddingLeft: sizes.touch },
  streak: { flexDirection: 'row', alignItems: 'center', gap: 2, paddingTop: space.xs, pointerEvents: 'none' },
});
