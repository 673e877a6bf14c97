import { EmptyState, Loading } from '#/components/EmptyState';

export function Offline({ onRetry }) {
  return (
    <EmptyState
      icon="cloud-off"
      message="You're offline"
      detail="This needs a connection. Your own challenges still work."
      action={{ label: 'Retry', onPress: onRetry }}
    />
  );
}

/** Says why a `useRemote` read has no answer, and nothing once it has one. */
export function RemoteState({ remote: { status, failure, gone, retry } }) {
  if (status === 'loading') return <Loading />;
  if (status === 'offline') return <Offline onRetry={retry} />;
  if (status === 'done') return null;
  return (
    <EmptyState icon="circle-alert" message={failure} action={!gone && { label: 'Retry', onPress: retry }} />
  );
}
