import { useState } from 'react';
import { IconButton } from '#/components/IconButton';

/**
 * Moves the row called `name` one place, in a `direction` that is up or down. A browser takes the focus from a disabled
 * button, so one that is `stuck` only looks disabled until the keyboard has left it.
 */
export function MoveArrow({ name, direction, stuck, onPress, ...rest }) {
  const [heldByKeys, setHeldByKeys] = useState(false);
  return (
    <IconButton
      icon={`arrow-${direction}`}
      label={`Move ${name} ${direction}`}
      size={20}
      tone={stuck ? 'track' : undefined}
      disabled={stuck && !heldByKeys}
      onKeyDownCapture={() => setHeldByKeys(true)}
      onBlur={() => setHeldByKeys(false)}
      onPress={() => stuck || onPress()}
      {...rest}
    />
  );
}
