import { useState } from 'react';

/**
 * Given a form's `faults` as they stand, by field, gives the `errors` to show: those that the last `showAll`
 * found, until they are put right.
 */
export function useErrors(faults) {
  const [shown, setShown] = useState([]);
  const standing = shown.filter((field) => field in faults);
  if (standing.length < shown.length) setShown(standing);
  return {
    errors: Object.fromEntries(standing.map((field) => [field, faults[field]])),
    showAll: () => setShown(Object.keys(faults)),
  };
}
