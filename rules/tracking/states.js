export const ACTIVE = 'active';
export const COMPLETED = 'completed';
export const ABANDONED = 'abandoned';

const MEANINGS = new Map([
  [ACTIVE, { label: 'In progress', hasEnded: false, canTick: true }],
  [COMPLETED, { label: 'Completed', hasEnded: true, canTick: true }],
  [ABANDONED, { label: 'Abandoned', hasEnded: true, canTick: false }],
]);

const NOT_STARTED = { label: 'Not started', hasEnded: false, canTick: true };

/** A later release's state stays in sight, and is left alone. */
const UNKNOWN = { label: 'Update the app to see this', hasEnded: false, canTick: false };

export const STATES = [...MEANINGS.keys()];

// Each takes a participation, or nothing for a challenge that is not started.

const meaningOf = (participation) =>
  participation ? (MEANINGS.get(participation.state) ?? UNKNOWN) : NOT_STARTED;

export const stateLabel = (participation) => meaningOf(participation).label;

/** An ended challenge is off Home, and its reminders were stopped. */
export const hasEnded = (participation) => meaningOf(participation).hasEnded;

export const canTick = (participation) => meaningOf(participation).canTick;

export const hasUnknownState = (participation) => meaningOf(participation) === UNKNOWN;

export const isActive = (participation) => participation?.state === ACTIVE;

export const isCompleted = (participation) => participation?.state === COMPLETED;

export const isAbandoned = (participation) => participation?.state === ABANDONED;
