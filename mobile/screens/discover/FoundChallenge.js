import { useNavigation } from '@react-navigation/native';
import { ChallengeRow } from '#/components/ChallengeRow';
import { useCategory } from '#/stores/selectors';
import { SaveButton } from './SaveButton';

/** A challenge in a list, which opens its Detail and has a heart. `control` goes before that, `children` below. */
export function FoundChallenge({ challenge, detail, control, children }) {
  const navigation = useNavigation();
  const category = useCategory(challenge.categoryId);
  return (
    <ChallengeRow
      challenge={challenge}
      category={category}
      detail={detail}
      trailing={
        <>
          {control}
          <SaveButton challenge={challenge} named />
        </>
      }
      onPress={() => navigation.navigate('Detail', { challengeId: challenge.id })}
    >
      {children}
    </ChallengeRow>
  );
}
