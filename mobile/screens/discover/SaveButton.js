import { IconButton } from '#/components/IconButton';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { useIsSaved } from '#/stores/selectors';

/** The heart. In lists it is `named`, so that a screen reader can tell their hearts apart. */
export function SaveButton({ challenge: { id, title, categoryId, itemCount }, named }) {
  const saved = useIsSaved(id);
  const verb = saved ? 'Unsave' : 'Save';
  return (
    <IconButton
      icon="heart"
      filled={saved}
      label={named ? `${verb} ${title}` : verb}
      onPress={() => attempt(() => actions.setSaved(id, !saved, { id, title, categoryId, itemCount }))}
    />
  );
}
