import { describeCheers } from '@tracker/rules/people/cheers';
import { memo } from 'react';
import { Fact } from '#/components/Fact';
import { useRecords } from '#/stores/device';

/** For a challenge's card. A profile that release 1.0 cached has no `cheers`. */
export const Cheers = memo(function Cheers({ challengeId }) {
  const cheers = useRecords((records) => records.profile.me?.cheers);
  const words = cheers && describeCheers(cheers, challengeId, Date.now());
  return words ? (
    <Fact strong icon="users">
      {words}
    </Fact>
  ) : null;
});
