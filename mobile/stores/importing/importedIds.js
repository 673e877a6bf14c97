import uuid from 'react-native-uuid';
import { accountIdNow } from '#/stores/device';
import { newId } from '#/utils/ids';

// What is imported takes its id from the account and its `source` in the file. So any device knows it again,
// however it has been edited, and two that import one file make the same records.

/** A deleted id stays deleted, so one source has several. */
const IDS_PER_SOURCE = 10;

const STEM_LENGTH = 28;

export const challengeIdsFor = ({ source }) =>
  Array.from({ length: IDS_PER_SOURCE }, (_, turn) => uuid.v5(`${source} ${turn}`, accountIdNow()));

/** For an item or an entry. */
export const idWithin = (challengeId, source) => uuid.v5(source, challengeId);

/** The part of an entry's id by which it is known again. */
export const stemOf = (id) => id.slice(0, STEM_LENGTH);

/** An id with the same stem that cannot have been deleted. */
export const withNewEnding = (id) => stemOf(id) + newId().slice(STEM_LENGTH);
