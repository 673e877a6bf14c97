import { FoundChallenge } from '#/screens/discover/FoundChallenge';
import { useChallenge } from '#/stores/selectors';

export function SavedRow({ challengeId }) {
  const challenge = useChallenge(challengeId);
  return challenge ? <FoundChallenge challenge={challenge} /> : null;
}
