import library from 'react-native-uuid';

// What is imported takes its id from the account and its `source` in the file. So any device knows it again,
// however it has been edited, and two that import one file make the same records.

// Node gives a CommonJS library whole, where a bundler gives its default.
const uuid = library.default ?? library;

/** A deleted challenge's id stays deleted, so one source has several. */
const IDS_PER_SOURCE = 10;

const STEM_LENGTH = 28;

export const challengeIdsFor = ({ source }, accountId) =>
  Array.from({ length: IDS_PER_SOURCE }, (_, turn) => uuid.v5(`${source} ${turn}`, accountId));

/** For an item. */
export const idWithin = (challengeId, source) => uuid.v5(source, challengeId);

/** The part of an entry's id by which it is known again. */
export const stemOf = (id) => id.slice(0, STEM_LENGTH);

/** For an entry, a reminder or a photo. Its ending is the account's, since others may import into that challenge. */
export const ownIdWithin = (challengeId, source, accountId) =>
  stemOf(idWithin(challengeId, source)) + accountId.slice(STEM_LENGTH);
