import { spanOfRun } from '@tracker/rules/plan/judgement';
import { describeHeld } from '@tracker/rules/views/measures';
import { StyleSheet, View } from 'react-native';
import { Banner } from '#/components/Banner';
import { useParticipation } from '#/stores/selectors';
import { whenNow } from '#/stores/today';
import { space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { askToDismiss } from './questions';
import { UnsavedText } from './UnsavedText';

const REASONS = {
  removed: { icon: 'trash-2', message: 'Challenge removed by owner', outlook: '' },
  unshared: {
    icon: 'lock',
    message: 'No longer shared with you',
    outlook: ' It comes back if it is shared again.',
  },
};

const UNKNOWN_REASON = { icon: 'circle-alert', message: 'Update the app to see this challenge', outlook: '' };

/** Stands in for a challenge that was started and can no longer be read. */
export function LostChallenge({ challengeId, onDismissed }) {
  const participation = useParticipation(challengeId);
  if (!participation?.unavailable) return null;
  const isKnown = Object.hasOwn(REASONS, participation.unavailable);
  const { icon, message, outlook } = isKnown ? REASONS[participation.unavailable] : UNKNOWN_REASON;
  const ticks = describeHeld(participation);

  const whose = participation.ownerName ? `${participation.ownerName}’s challenge. ` : '';

  async function dismiss() {
    if (await askToDismiss(challengeId)) onDismissed?.();
  }

  return (
    <View style={styles.banners}>
      <Banner
        icon={icon}
        message={message}
        detail={`${whose}Started on ${formatDay(spanOfRun(participation, whenNow()).first)}, with ${ticks}.${outlook}`}
        actions={isKnown ? [{ label: 'Dismiss', kind: 'soft', onPress: dismiss }] : []}
      />
      <UnsavedText challengeId={challengeId} />
    </View>
  );
}

const styles = StyleSheet.create({ banners: { gap: space.xs } });
