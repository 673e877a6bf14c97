import { kindOf } from '@tracker/rules/challenge/items';
import { useState } from 'react';
import { getRecords } from '#/stores/device';
import { EntriesSheet } from './EntriesSheet';
import { ItemSheet } from './ItemSheet';

/** What the end of a row opens. It stays as it opened, though the owner may change the item meanwhile. */
export function ItemDetails({ challengeId, itemId, onClose }) {
  const [item] = useState(() => getRecords().challenges[challengeId].items.find(({ id }) => id === itemId));
  if (kindOf(item)) return <EntriesSheet {...{ challengeId, item, onClose }} />;
  return <ItemSheet {...{ challengeId, itemId, onClose }} />;
}
