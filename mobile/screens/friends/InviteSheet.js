import { planToStartWith } from '@tracker/rules/challenge/challenge';
import { describeSuggestion } from '@tracker/rules/plan/planWords';
import { useEffect, useState } from 'react';
import { Banner } from '#/components/Banner';
import { Button } from '#/components/Button';
import { Loading } from '#/components/EmptyState';
import { Fact } from '#/components/Fact';
import { ErrorText } from '#/components/forms/ErrorText';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { explain } from '#/stores/attempt';
import { createInviteLink } from '#/stores/friends/invites';
import { useToday, useWeekStart } from '#/stores/today';
import { announce } from '#/utils/platform/announce';
import { copyText } from '#/utils/platform/clipboard';
import { canShareText, shareText } from '#/utils/platform/sharing/shareText';
import { JointChoice } from './JointChoice';

/** Makes an invite link, to `challenge` if there is one, and offers to share or copy it. */
export function InviteSheet({ challenge, onClose }) {
  const challengeId = challenge?.id;
  const [link, setLink] = useState({});
  const wanted = !link.url && !link.failure;

  useEffect(() => {
    if (!wanted) return;
    createInviteLink(challengeId).then(
      (url) => setLink({ url }),
      (error) => setLink({ failure: explain(error) }),
    );
  }, [challengeId, wanted]);

  return (
    <Sheet
      title={challenge ? `Invite a friend to “${challenge.title}”` : 'Invite a friend'}
      onClose={onClose}
    >
      {challenge && <TheirPlan challenge={challenge} />}
      {challenge && <JointChoice challenge={challenge} />}
      {wanted && <Loading />}
      {link.failure && (
        <Banner message={link.failure} actions={[{ label: 'Retry', onPress: () => setLink({}) }]} />
      )}
      {link.url && <Link url={link.url} challenge={challenge} />}
    </Sheet>
  );
}

function TheirPlan({ challenge }) {
  const day = useToday();
  const plan = planToStartWith(challenge, day);
  const words = describeSuggestion(plan, { day, weekStart: useWeekStart() }) ?? 'Any time';
  const dates = plan.startOn || plan.finishBy ? '' : ', with no dates';
  return <Fact strong icon="calendar">{`Their plan: ${words}${dates}`}</Fact>;
}

function Link({ url, challenge }) {
  const [copied, setCopied] = useState(false);
  const [failure, setFailure] = useState(null);

  async function copy() {
    await copyText(url);
    setCopied(true);
    announce('Copied');
  }

  // A message can be forwarded, so it names no title that only friends may read.
  const subject = challenge?.source === 'catalogue' ? `in “${challenge.title}” ` : '';
  const share = () => shareText(`Join me ${subject}on Challenge Tracker: ${url}`);

  const tryTo = (action) => () => {
    setFailure(null);
    action().catch((error) => setFailure(explain(error)));
  };

  return (
    <>
      <Text tone="muted">
        Whoever opens this link can send you a friend request.
        {challenge?.source === 'user' && ' Only friends of its owner can see the challenge.'}
      </Text>
      <Text selectable variant="strongLabel">
        {url}
      </Text>
      {failure && <ErrorText>{failure}</ErrorText>}
      {canShareText && <Button icon="share" label="Share link" onPress={tryTo(share)} />}
      <Button
        kind={canShareText ? 'soft' : 'solid'}
        icon={copied ? 'check' : 'copy'}
        label={copied ? 'Copied' : 'Copy link'}
        onPress={tryTo(copy)}
      />
    </>
  );
}
