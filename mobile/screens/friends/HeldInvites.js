import { useNavigation } from '@react-navigation/native';
import { obstacleTo } from '@tracker/rules/people/friendship';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { Banner } from '#/components/Banner';
import { attempt } from '#/stores/attempt';
import { actions, device, getRecords, useSession } from '#/stores/device';
import { dismissInvite, useHeldInvites, useInvite } from '#/stores/friends/heldInvites';
import { useParticipation } from '#/stores/selectors';
import { showToast } from '#/stores/toasts';

/** For Home. Each is drawn from the device at once, and then kept up to date. */
export function HeldInvites() {
  return Object.entries(useHeldInvites() ?? {}).map(([code, invite]) => (
    <HeldInvite key={code} code={code} invite={invite} />
  ));
}

function HeldInvite({ code, invite }) {
  const navigation = useNavigation();
  const myId = useSession((session) => session.accountId);
  const { challengeId, inviter, title } = invite;
  const started = Boolean(useParticipation(challengeId));
  const obstacle = obstacleTo(invite, myId);
  const open = () => navigation.navigate('Invite', { code });

  async function start() {
    await device.fetchChallenge(challengeId);
    const challenge = getRecords().challenges[challengeId];
    if (!challenge) {
      showToast(`“${title}” is no longer available.`);
      return open();
    }
    // Its page says who will see their amounts.
    if (challenge.joint) return navigation.navigate('Detail', { challengeId });
    actions.start(challengeId);
    navigation.navigate('Active', { challengeId });
  }

  const about = `the invite from ${inviter.displayName}`;
  const choices = [
    !obstacle && { label: 'Start', name: `Start ${title}`, onPress: () => attempt(start) },
    { label: 'Open', name: `Open ${about}`, onPress: open },
    { label: 'Dismiss', name: `Dismiss ${about}`, onPress: () => dismissInvite(code) },
  ];
  return (
    <>
      {!started && (
        <Banner
          icon="mail"
          {...(obstacle ?? { message: `${inviter.displayName} invited you to “${title}”` })}
          actions={choices.filter(Boolean)}
        />
      )}
      <AfterFirstFrame>
        <KeepFresh code={code} />
      </AfterFirstFrame>
    </>
  );
}

function KeepFresh({ code }) {
  useInvite(code);
  return null;
}
