import { useState } from 'react';

/** Like `useState`, for a text that the address holds too, so that a reload comes back to the same page. */
export function useInAddress(name, usual = '') {
  const [value, setValue] = useState(() => new URLSearchParams(location.search).get(name) ?? usual);
  function change(next) {
    const url = new URL(location);
    if (next === usual) url.searchParams.delete(name);
    else url.searchParams.set(name, next);
    history.replaceState(null, '', url);
    setValue(next);
  }
  return [value, change];
}
