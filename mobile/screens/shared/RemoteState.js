import { EmptyState, Loading } from '#/components/EmptyState';
import { useSyncState } from '#/stores/device';
import { useRemote } from '#/stores/useRemote';

/** Says why a `useRemote` read has no answer, and nothing once it has one. */
export function RemoteState({ remote: { status, failure, gone, retry } }) {
  const action = { label: 'Retry', onPress: retry };
  if (status === 'done') return null;
  if (status === 'loading') return <Loading />;
  if (status === 'failed')
    return <EmptyState icon="circle-alert" message={failure} action={!gone && action} />;
  return (
    <EmptyState
      icon="cloud-off"
      message="You're offline"
      detail="This needs a connection. Your own challenges still work."
      action={action}
    />
  );
}

/** For a screen with no read of its own. While sync is failing, a small read finds out what to say. */
export function ConnectionState() {
  const online = useSyncState((state) => state.connection === 'online');
  const remote = useRemote(online ? null : { url: '/categories' });
  return online ? null : <RemoteState remote={remote} />;
}
