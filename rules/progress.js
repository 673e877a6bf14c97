/** Multiplying first keeps 29 of 100 from rounding down to 28. */
export const percentOf = (done, total) => (total === 0 ? 0 : Math.floor((done * 100) / total));

export const isTicked = (participation, itemId) => participation.ticks[itemId]?.done === true;

export const isSkipped = (participation, itemId) => participation.ticks[itemId]?.skipped === true;

/** Ticked or skipped: nothing is left to do about it. */
export const isSettled = (participation, itemId) =>
  isTicked(participation, itemId) || isSkipped(participation, itemId);

export const nextItem = (challenge, participation) =>
  challenge.items.find((item) => !participation || !isSettled(participation, item.id)) ?? null;
