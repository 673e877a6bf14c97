import { describeDoneOn } from '@tracker/rules/people/together';
import { memo } from 'react';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { Fact } from '#/components/Fact';
import { useKept } from '#/stores/device';
import { useFriendsOn } from '#/stores/friends/friends';
import { weeksShownKey } from '#/stores/friends/weeksShown';
import { useToday } from '#/stores/today';
import { Cheers } from './Cheers';
import { YourPart } from './YourPart';

/** All that a card or a row on Home says of friends. */
export function FriendFacts({ challenge, participation }) {
  const isShared = challenge.source === 'user' && challenge.visibility === 'friends';
  return (
    <>
      {participation.together && <YourPart {...{ challenge, participation }} />}
      <IfWeeksMayShow challengeId={challenge.id} isShared={isShared} />
      <Cheers challengeId={challenge.id} />
    </>
  );
}

/** A catalogue challenge asks only once its page has found a friend's week, so most cards make no request. */
const IfWeeksMayShow = memo(function IfWeeksMayShow({ challengeId, isShared }) {
  const live = Boolean(useKept(weeksShownKey(challengeId)));
  if (!live && !isShared) return null;
  return (
    <AfterFirstFrame>
      <DoneToday {...{ challengeId, live }} />
    </AfterFirstFrame>
  );
});

function DoneToday({ challengeId, live }) {
  const words = describeDoneOn(useFriendsOn(challengeId, { live }).friends, useToday());
  return (
    words && (
      <Fact strong icon="users">
        {words}
      </Fact>
    )
  );
}
