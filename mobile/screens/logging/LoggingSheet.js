import { useEffect } from 'react';
import { useIsTracked } from '#/screens/endings/NotTracked';
import { useTracked } from '#/stores/selectors';
import { closeNote } from '#/stores/tracking/noting';
import { DaySheet } from './DaySheet';
import { MissSheet } from './MissSheet';
import { NoteSheet } from './NoteSheet';
import { PickSheet } from './PickSheet';

const SHEETS = { day: DaySheet, miss: MissSheet, pick: PickSheet };

/** The sheet that stores/tracking/noting.js asks for. */
export function LoggingSheet({ about, ...noting }) {
  return about ? <AboutChallenge Shown={SHEETS[about]} {...noting} /> : <NoteSheet {...noting} />;
}

function AboutChallenge({ Shown, challengeId, day }) {
  const tracked = useTracked(challengeId);
  const isThere = useIsTracked(challengeId);
  useEffect(() => {
    if (!isThere) closeNote();
  }, [isThere]);
  return isThere ? <Shown key={challengeId + day} {...tracked} day={day} onClose={closeNote} /> : null;
}
