import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { openMiss, openNote } from '#/stores/tracking/noting';
import { offerUndo } from '#/stores/tracking/ticking';

// Each takes a line of `journalOf`.

/** For a line of the present run. */
export const openLine = (challengeId, { missed, day, itemId, entry }) =>
  missed ? openMiss(challengeId, day) : openNote({ challengeId, itemId, entryId: entry?.id });

/** For a line that can no longer be edited. */
export const removePhotoOf = (challengeId, line) =>
  attempt(() => offerUndo('Photo removed', actions.removePhoto(challengeId, line)));
