import { useIsFocused } from '@react-navigation/native';
import { createContext, useContext, useState } from 'react';
import { InFrontContext } from '#/components/InFrontContext';
import { ReportSheet } from './ReportSheet';

const ReportContext = createContext(null);

/** Gives a function that opens `ReportSheet` with its `{ name, userId, challengeId }`. */
export const useReport = () => useContext(ReportContext);

/** The sheet belongs to the whole screen, since the other member can take their row away while it is open. */
export function Reporting({ children }) {
  const [subject, setSubject] = useState(null);
  return (
    <ReportContext value={setSubject}>
      {children}
      <InFrontContext value={useIsFocused()}>
        {subject && <ReportSheet {...subject} onClose={() => setSubject(null)} />}
      </InFrontContext>
    </ReportContext>
  );
}
