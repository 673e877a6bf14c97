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

/** Fewer are sent before the line could be read. More are an import's, or those of a long time offline. */
const LONG_QUEUE = 10;

function describe({ connection, waiting }) {
  if (connection === 'online') return waiting >= LONG_QUEUE && `${countOf(waiting, 'change')} still to send`;
  const state = CONNECTION_WORDS[connection];
  return waiting > 0 ? `${state} · ${countOf(waiting, 'change')} waiting` : state;
}

/** Its room is always kept, so that losing the connection moves no row under a finger. */
export function SyncLine() {
  const signedIn = useSession((session) => session.status === 'signedIn');
  const words = useSyncState(describe);
  // A count that falls with every request would never stop being read out.
  const isCounting = useSyncState(
    ({ connection, waiting }) => connection === 'online' && waiting >= LONG_QUEUE,
  );
  return (
    <View style={styles.line}>
      <Text variant="tiny" tone="muted" centred numberOfLines={1} {...(!isCounting && liveRegion)}>
        {(signedIn && words) || '\u00a0'}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { marginTop: -10, pointerEvents: 'none' },
});
