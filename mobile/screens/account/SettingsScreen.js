import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { confirm } from '#/components/overlays/confirm';
import { ListRow } from '#/components/ListRow';
import { Text } from '#/components/Text';
import { NotificationStatus } from '#/screens/reminders/NotificationStatus';
import { Screen } from '#/screens/shared/Screen';
import { PauseEverything } from '#/screens/plan/PauseEverything';
import { deleteAccount, signOut } from '#/stores/account/accountActions';
import { exportMyData } from '#/stores/account/exporting';
import { attempt } from '#/stores/attempt';
import { useCategories, useProfile } from '#/stores/selectors';
import { space } from '#/styles/tokens';
import { appVersion } from '#/utils/platform/appVersion';
import { DayAndWeek } from './DayAndWeek';
import { ExportProgress } from './ExportProgress';
import { PrivacyLink } from './PrivacyLink';
import { SyncBanners } from './SyncBanners';

export default function SettingsScreen({ navigation }) {
  const { displayName, username, email, interestIds } = useProfile();
  const interests = useCategories().filter(({ id }) => interestIds.includes(id));
  const open = (screen) => () => navigation.navigate(screen);

  const askToDelete = () =>
    confirm({
      title: `Delete the account @${username}?`,
      message:
        'Your challenges, ticks, notes, reminders and friendships go for good, on every device. To keep a copy, export your data first.',
      action: 'Delete for good',
      destructive: true,
    });

  return (
    <Screen title="Settings">
      <SyncBanners />
      <Card style={styles.rows}>
        <ListRow icon="user" title={displayName} detail={`@${username}`} onPress={open('Profile')} />
        <ListRow
          icon="heart"
          title="Interests"
          detail={interests.map(({ name }) => name).join(', ')}
          onPress={open('Interests')}
        />
        <ListRow icon="mail" title="E-mail" detail={email} onPress={open('Email')} />
        <ListRow icon="lock" title="Change password" onPress={open('Password')} />
      </Card>
      <Card style={styles.rows}>
        <DayAndWeek />
        <PauseEverything />
      </Card>
      <NotificationStatus />
      <Card title="Missing something?">
        <Button label="Suggest a Challenge" onPress={open('Suggest')} />
      </Card>
      <ExportProgress />
      <Card title="Your account">
        <SlowButton kind="soft" label="Export my data" run={exportMyData} />
        <Button kind="soft" label="Import" onPress={open('Import')} />
        <SlowButton kind="soft" label="Sign out" run={signOut} />
        <SlowButton kind="danger" label="Delete account" ask={askToDelete} run={deleteAccount} />
      </Card>
      <PrivacyLink />
      <Text variant="meta" tone="muted" centred selectable>
        {`Version ${appVersion}`}
      </Text>
    </Screen>
  );
}

/** Shows that `run` is under way, which it starts only if `ask` is agreed to. */
function SlowButton({ ask, run, ...button }) {
  const [busy, setBusy] = useState(false);

  async function press() {
    if (ask && !(await ask())) return;
    await attempt(() => {
      setBusy(true);
      return run().finally(() => setBusy(false));
    });
  }

  return <Button busy={busy} onPress={press} {...button} />;
}

const styles = StyleSheet.create({ rows: { gap: 0, paddingVertical: space.sm } });
