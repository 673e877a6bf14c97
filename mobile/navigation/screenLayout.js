import { Loading } from '#/components/EmptyState';
import { ScreenGuard } from '#/screens/shared/CrashGuard';
import { Screen } from '#/screens/shared/Screen';
import { useRecords } from '#/stores/device';

/** Only Home is built while the database opens. Any other screen mounts with its account's records. */
export const screenLayout = ({ route, children }) => (
  <ScreenGuard>
    {route.name === 'Home' ? (
      children
    ) : (
      <RecordsGate challengeId={route.params?.challengeId}>{children}</RecordsGate>
    )}
  </ScreenGuard>
);

/** Launch reads Home's first cards ahead of the rest. Those open at once; others wait a moment. */
function RecordsGate({ challengeId, children }) {
  const available = useRecords(
    ({ loaded, isPreview, participations }) => loaded || (!isPreview && challengeId in participations),
  );
  if (available) return children;
  return (
    <Screen>
      <Loading />
    </Screen>
  );
}
