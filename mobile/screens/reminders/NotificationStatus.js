import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { ListRow } from '#/components/ListRow';
import { offersExactAlarms } from '#/stores/reminders/permission';
import { useAlerts } from '#/stores/reminders/state';
import { EXACT_ALARM_WORDS, PERMISSION_WORDS } from './permissionWords';

/** For Settings: whether reminders may ring on this device, and the way to change that. */
export function NotificationStatus() {
  const permission = useAlerts((alerts) => alerts.permission);
  const granted = permission === 'granted';
  return (
    <Card title="Notifications">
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
