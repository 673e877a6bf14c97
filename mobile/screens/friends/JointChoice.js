import { canBeJoint } from '@tracker/rules/challenge/joint';
import { Fact } from '#/components/Fact';
import { SwitchField } from '#/components/forms/SwitchField';
import { confirm } from '#/components/overlays/confirm';
import { attempt } from '#/stores/attempt';
import { changeOwnChallenge } from '#/stores/friends/ownChallenges';
import { useIsOwner, useParticipation } from '#/stores/selectors';

const WHO_SEES = 'Everyone in it sees the sum, and friends see each other’s amounts.';

/** The owner's switch on a shared total. Anyone else is told what a joint one shows of them. */
export function JointChoice({ challenge }) {
  const { id, joint, items, visibility, popularity } = challenge;
  const isOwner = useIsOwner(id);
  const hasOthers = popularity > (useParticipation(id) ? 1 : 0);
  if (!isOwner)
    return joint ? <Fact strong icon="users">{`Our amounts are added together. ${WHO_SEES}`}</Fact> : null;
  if (visibility !== 'friends' || !canBeJoint(items)) return null;
  if (hasOthers && !joint)
    return <Fact icon="users">A friend has already started it, so amounts cannot be added together.</Fact>;

  async function choose(on) {
    const question = {
      title: 'Stop adding amounts together?',
      message: 'Each of you will have the whole target to reach. This cannot be switched on again.',
      action: 'Stop',
      destructive: true,
    };
    if (hasOthers && !(await confirm(question))) return;
    changeOwnChallenge(challenge, { joint: on });
  }

  return (
    <SwitchField
      label="Add our amounts together"
      hint={joint ? WHO_SEES : `${WHO_SEES} Choose before a friend starts.`}
      value={joint}
      onChangeText={(on) => attempt(() => choose(on))}
    />
  );
}
