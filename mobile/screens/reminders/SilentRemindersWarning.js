import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { Banner } from '#/components/Banner';
import { keep, useKept, useRecords } from '#/stores/device';
import { liveReminders } from '#/stores/reminders/queries';
import { KEPT, useAlerts } from '#/stores/reminders/state';
import { PERMISSION_WORDS } from './permissionWords';

/** For Home: says so when reminders are on but cannot ring, as on a new phone, without a visit to each. */
export function SilentRemindersWarning() {
  const navigation = useNavigation();
  const permission = useAlerts((alerts) => alerts.permission);
  const failedId = useAlerts((alerts) => alerts.failedIds[0]);
  const failedChallengeId = useRecords((records) => records.reminders[failedId]?.challengeId);
  const blocked = permission === 'unasked' || permission === 'denied';
  const silenced = useRecords((records) => blocked && liveReminders(records).length > 0);
  const dismissed = useKept(KEPT.warningDismissed);

  useEffect(() => {
    if (dismissed && permission === 'granted') keep(KEPT.warningDismissed, null);
  }, [dismissed, permission]);

  if (silenced && !dismissed) {
    const { action, ...words } = PERMISSION_WORDS[permission];
    const notNow = { label: 'Not now', onPress: () => keep(KEPT.warningDismissed, true) };
    return <Banner icon="bell-off" {...words} actions={[action, notNow]} />;
  }
  if (blocked || !failedChallengeId) return null;
  const review = () => navigation.navigate('Reminders', { challengeId: failedChallengeId });
  return (
    <Banner
      icon="bell-off"
      message="A reminder could not be scheduled"
      actions={[{ label: 'Review', name: 'Review reminders', onPress: review }]}
    />
  );
}
