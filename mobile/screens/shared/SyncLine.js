import { countOf } from '@tracker/rules/text';
import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/Text';
import { useSession, useSyncState } from '#/stores/device';
import { liveRegion } from '#/utils/platform/announce';

const CONNECTION_WORDS = {
  offline: 'Offline',
  trouble: 'Server not answering',
  appTooOld: 'Update the app',
  serverTooOld: 'Server needs updating',
};

function describe({ connection, waiting }) {
  if (connection === 'online') return null;
  const state = CONNECTION_WORDS[connection];
  return waiting > 0 ? `${state} · ${countOf(waiting, 'change')} waiting` : state;
}

/** Its room is always kept, so that losing the connection moves no row under a finger. */
export function SyncLine() {
  const signedIn = useSession((session) => session.status === 'signedIn');
  const words = useSyncState(describe);
  return (
    <View style={styles.line}>
      <Text variant="tiny" tone="muted" centred numberOfLines={1} {...liveRegion}>
        {(signedIn && words) || '\u00a0'}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { marginTop: -10, pointerEvents: 'none' },
});
