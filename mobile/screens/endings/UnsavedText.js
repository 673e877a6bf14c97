import { Banner } from '#/components/Banner';
import { attempt } from '#/stores/attempt';
import { copyAndConfirm } from '#/stores/copying';
import { useUnsavedTexts } from '#/stores/tracking/unsavedText';

/** What was being typed about a challenge when it went, since its sheets no longer open. */
export function UnsavedText({ challengeId }) {
  const text = useUnsavedTexts(challengeId).join('\n');
  if (!text) return null;
  const copy = { label: 'Copy text', onPress: () => attempt(() => copyAndConfirm(text)) };
  return (
    <Banner icon="pencil" message="You had typed this, and not saved it" detail={text} actions={[copy]} />
  );
}
