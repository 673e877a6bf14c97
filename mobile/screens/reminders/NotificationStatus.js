import { useNavigation } from '@react-navigation/native';
import { SNOOZE_LENGTHS, snoozeMinutesOf } from '@tracker/rules/people/profile';
import { countOf } from '@tracker/rules/text';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { ListRow } from '#/components/ListRow';
import { ProfileChoice } from '#/screens/account/ProfileChoice';
import { useRecords } from '#/stores/device';
import { offersExactAlarms } from '#/stores/reminders/permission';
import { useAlerts } from '#/stores/reminders/state';
import { EXACT_ALARM_WORDS, PERMISSION_WORDS } from './permissionWords';

const LENGTHS = SNOOZE_LENGTHS.map((value) => ({ value, label: `${value} minutes` }));

/** For Settings: the member's reminders and snooze, and whether they may ring on this device. */
export function NotificationStatus() {
  const permission = useAlerts((alerts) => alerts.permission);
  const navigation = useNavigation();
  const count = useRecords((records) => Object.keys(records.reminders).length);
  const minutes = useRecords((records) => snoozeMinutesOf(records.profile.me));
  const granted = permission === 'granted';
  return (
    <Card title="Notifications">
      <View>
        <ListRow
          icon="list-checks"
          title="All reminders"
          detail={count > 0 ? countOf(count, 'reminder') : 'None yet'}
          onPress={() => navigation.navigate('AllReminders')}
        />
        <ProfileChoice
          icon="alarm-clock"
          title="Snooze length"
          hint="How long Snooze waits before a reminder rings again, on all your phones."
          field="snoozeMinutes"
          options={LENGTHS}
          value={minutes}
        />
      </View>
      {permission && <Fact icon={granted ? 'bell' : 'bell-off'} {...PERMISSION_WORDS[permission]} />}
      {granted && offersExactAlarms && <Fact icon="alarm-clock" {...EXACT_ALARM_WORDS} />}
    </Card>
  );
}

function Fact({ icon, message, detail, action }) {
  return (
    <View>
      <ListRow icon={icon} title={message} detail={detail} />
      {action && <Button compact kind="soft" style={styles.action} {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  action: { alignSelf: 'flex-start' },
});
