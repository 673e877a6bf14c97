import { Activity, useInsertionEffect, useState } from 'react';
import { ChallengePage } from '#/screens/checklist/ChallengePage';
import { RunCalendar } from '#/screens/checklist/RunCalendar';
import { RowGuard } from '#/screens/shared/CrashGuard';
import { useRecords } from '#/stores/device';
import { useLayout } from '#/stores/home/layout';
import { useTracked } from '#/stores/selectors';
import { useWhen } from '#/stores/today';
import { STACK_ROUTES } from './routes';

/**
 * Code and styles load when first used, which keeps them out of the launch but would put them in the first tap. So
 * once the database is open, React builds the first card's page and calendar unseen, when idle and without effects.
 */
export function WarmUp() {
  const [done, setDone] = useState(false);
  return !done && <FirstCard onBuilt={() => setDone(true)} />;
}

function FirstCard({ onBuilt }) {
  const isPreview = useRecords((records) => records.isPreview);
  const tracked = useTracked(useLayout(({ places }) => !isPreview && places[0]?.challengeId));
  if (!tracked.challenge || !tracked.participation) return null;
  return (
    <Activity mode="hidden">
      <RowGuard>
        <Pages {...tracked} />
      </RowGuard>
      <Built onBuilt={onBuilt} />
    </Activity>
  );
}

function Pages({ challenge, participation }) {
  const when = useWhen();
  STACK_ROUTES.Active.load();
  STACK_ROUTES.Progress.load();
  return (
    <>
      <ChallengePage challengeId={challenge.id} items={challenge.items} />
      <RunCalendar {...{ participation, when }} />
    </>
  );
}

/** This is the one kind of effect that runs while hidden, and it may not set state itself. */
function Built({ onBuilt }) {
  useInsertionEffect(() => queueMicrotask(onBuilt), [onBuilt]);
  return null;
}
