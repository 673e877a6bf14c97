import { Banner } from '#/components/Banner';
import { useKept } from '#/stores/device';
import { dayAndTimeAt } from '#/stores/reminders/momentWords';
import { dismissExactAlarmOffer, offersExactAlarms } from '#/stores/reminders/permission';
import { isShort } from '#/stores/reminders/reconcile';
import { KEPT, needsOpenPage, useAlerts } from '#/stores/reminders/state';
import { EXACT_ALARM_WORDS, PERMISSION_WORDS } from './permissionWords';

/** Whatever about this phone stands between a saved reminder and its ringing on time. */
export function PhoneBanners({ anyOn }) {
  const { permission, scheduledUntil, now } = useAlerts();
  const exactAlarmsOffered = useKept(KEPT.exactAlarmsOffered);
  // Saving the first reminder asks for permission, so until then there is nothing to warn of.
  if (!permission || (permission === 'unasked' && !anyOn)) return null;
  if (permission !== 'granted') {
    const { action, ...words } = PERMISSION_WORDS[permission];
    return <Banner icon="bell-off" {...words} actions={action ? [action] : []} />;
  }
  const { action, ...exactAlarms } = EXACT_ALARM_WORDS;
  return (
    <>
      {!needsOpenPage && isShort({ scheduledUntil, now }) && (
        <Banner
          icon="calendar"
          message={`Reminders are scheduled until ${dayAndTimeAt(scheduledUntil, now)}`}
          detail="You have more than this phone can hold at once. Each time you open the app it schedules the next ones, and the last one will prompt you to."
        />
      )}
      {anyOn && offersExactAlarms && !exactAlarmsOffered && (
        <Banner
          icon="alarm-clock"
          {...exactAlarms}
          actions={[action, { label: 'Not now', onPress: dismissExactAlarmOffer }]}
        />
      )}
    </>
  );
}
