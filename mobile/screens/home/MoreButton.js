import { memo } from 'react';
import { IconButton } from '#/components/IconButton';

/** Opens the menu of a card or a row. A tick does not draw it again. */
export const MoreButton = memo(function MoreButton({ title, onPress }) {
  return <IconButton icon="ellipsis" label={`More for ${title}`} size={20} tone="muted" onPress={onPress} />;
});
