import { useNavigation } from '@react-navigation/native';
import { isItem } from '@tracker/rules/editor/draft';
import { LIMITS } from '@tracker/rules/limits';
import { countOf, excerptOf } from '@tracker/rules/text';
import { ChallengeRow } from '#/components/ChallengeRow';
import { useKept } from '#/stores/device';
import { draftParams, useDraftKeys } from '#/stores/editor/drafts';

const AS_DRAFT = { icon: 'pencil' };

/** The way back to each draft, even one whose challenge has since been deleted. */
export function DraftRows() {
  return useDraftKeys().map((key) => <DraftRow key={key} draftKey={key} />);
}

function DraftRow({ draftKey }) {
  const navigation = useNavigation();
  const draft = useKept(draftKey);
  if (!draft) return null;
  const itemCount = draft.rows.filter(isItem).length;
  return (
    <ChallengeRow
      challenge={{ title: excerptOf(draft.title, LIMITS.title) || 'Untitled', itemCount }}
      category={AS_DRAFT}
      detail={`${draft.seen ? 'Unsaved changes' : 'Draft'} · ${countOf(itemCount, 'item')}`}
      onPress={() => navigation.navigate('Editor', draftParams(draftKey))}
    />
  );
}
