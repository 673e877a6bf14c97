import { describeToday } from '@tracker/rules/views/measures';
import { describeStatus, describeStreak } from '@tracker/rules/plan/planWords';
import { countOf } from '@tracker/rules/text';
import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { IconButton } from '#/components/IconButton';
import { ProgressBar } from '#/components/ProgressBar';
import { Text } from '#/components/Text';
import { TapArea, Touchable } from '#/components/Touchable';
import { Cheers } from '#/screens/friends/Cheers';
import { sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';
import { Disc } from './Disc';
import { statusLook } from './statusLook';

/** A longer one would leave the reason no room. */
const LONGEST_COUNT = 18;

function nextWords(action, outlook, day) {
  if (outlook.ready) return 'Ready to complete';
  return [describeStatus(outlook, day), action.icon === 'check' ? `Next: ${action.label}` : action.label]
    .filter(Boolean)
    .join(' · ');
}

/** A challenge that can wait, and why. With an `action`, its circle is the button for that. */
export function TrackingRow({ challenge, participation, outlook, when, action, onOpen, onMenu }) {
  const largeText = useLargeText();
  const lines = largeText ? undefined : 1;
  const { title } = challenge;
  const { icon, words } = statusLook(outlook, when.day);
  const streak = describeStreak(outlook);
  const count = describeToday(challenge, participation, when.day, regionNumbers());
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
              <Text variant="strongMeta">{countOf(outlook.streak, outlook.streakUnit)}</Text>
            </View>
          )}
        </View>
        <View style={styles.summary}>
          <View style={line}>
            <Text variant="meta" tone="muted" numberOfLines={lines} style={!largeText && styles.fill}>
              {action ? nextWords(action, outlook, when.day) : words}
            </Text>
            <Text variant="meta" tone="muted">
              {count.length > LONGEST_COUNT ? `${participation.progress}%` : count}
            </Text>
          </View>
          <ProgressBar thin percent={participation.progress} label={title} />
          <Cheers challengeId={challenge.id} />
        </View>
      </View>
      <IconButton icon="ellipsis" label={`More for ${title}`} size={20} tone="muted" onPress={onMenu} />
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
  streak: { flexDirection: 'row', alignItems: 'center', gap: 2, paddingTop: space.xs, pointerEvents: 'none' },
});
