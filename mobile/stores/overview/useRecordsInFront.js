import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { getRecords, useRecords } from '#/stores/device';

/** Stands still while another screen covers this one, so that ticks there cost nothing here. */
export function useRecordsInFront() {
  const focused = useIsFocused();
  const current = useRecords((records) => (focused ? records : null));
  const [records, setRecords] = useState(getRecords);
  if (current && current !== records) setRecords(current);
  return records;
}
