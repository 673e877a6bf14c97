import { formatAmount } from '@tracker/rules/amounts';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { Fact } from '#/components/Fact';
import { useOthersSum } from '#/stores/friends/useOthersSum';
import { regionNumbers } from '#/utils/regionNumbers';

/** Beside the bar of a `pooledRun`, whose sum it also keeps up to date. */
export function YourPart({ challenge: { id, items }, participation: { together } }) {
  return (
    <>
      <Fact icon="users">{`Your part: ${formatAmount(together.own, items[0].unit, regionNumbers())}`}</Fact>
      <AfterFirstFrame>
        <KeepFresh challengeId={id} />
      </AfterFirstFrame>
    </>
  );
}

function KeepFresh({ challengeId }) {
  useOthersSum(challengeId);
  return null;
}
