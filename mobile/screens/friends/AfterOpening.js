import { useEffect, useState } from 'react';

/** A launch's first read also loads the query library, which must not hold up the opening screen. */
const OPENING_MS = 400;

/** Mounts its children once the screen has had time to open. */
export function AfterOpening({ children }) {
  const [opened, setOpened] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setOpened(true), OPENING_MS);
    return () => clearTimeout(timer);
  }, []);
  return opened ? children : null;
}
