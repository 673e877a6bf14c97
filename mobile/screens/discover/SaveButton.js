import { IconButton } from '#/components/IconButton';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { useIsSaved } from '#/stores/selectors';

/** The heart. Lists pass `title`, so that a screen reader can tell their hearts apart. */
export function SaveButton({ challengeId, title }) {
  const saved = useIsSaved(challengeId);
  const verb = saved ? 'Unsave' : 'Save';
  return (
    <IconButton
      icon="heart"
      filled={saved}
      label={title ? `${verb} ${title}` : verb}
      onPress={() => attempt(() => actions.setSaved(challengeId, !saved))}
    />
  );
}
