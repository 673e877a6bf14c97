import { abandonedIds, finishedRuns, ownedIds, restartedRuns } from '@tracker/rules/views/shelves';
import { useIsFocused } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { FlatList } from 'react-native';
import { EmptyState } from '#/components/EmptyState';
import { PillChoice } from '#/components/Pill';
import { goHome } from '#/navigation/goHome';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { getRecords, useRecords } from '#/stores/device';
import { AbandonedChallenge, EndedRun, OwnChallenge } from './ShelfRows';

const asRows = (idsIn) => (records) => idsIn(records).map((challengeId) => ({ challengeId }));

const SHELVES = [
  {
    label: 'Completed',
    rowsIn: finishedRuns,
    Row: EndedRun,
    empty: { icon: 'trophy', message: 'Nothing completed yet', detail: 'What you finish is kept here.' },
    next: { label: 'Go to Home', open: goHome },
  },
  {
    label: 'Abandoned',
    rowsIn: asRows(abandonedIds),
    Row: AbandonedChallenge,
    empty: {
      icon: 'check',
      message: 'Nothing abandoned',
      detail: 'What you stop waits here, with its ticks.',
    },
  },
  {
    label: 'Restarted',
    rowsIn: restartedRuns,
    Row: EndedRun,
    onlyIfFilled: true,
    empty: { icon: 'rotate-ccw', message: 'Nothing restarted' },
  },
  {
    label: 'Made by me',
    rowsIn: asRows(ownedIds),
    Row: OwnChallenge,
    empty: { icon: 'pencil', message: 'Nothing made yet', detail: 'Turn any list into a challenge.' },
    next: { label: 'New challenge', open: (navigation) => navigation.navigate('Editor') },
  },
];

const optionsFor = (records) =>
  SHELVES.filter(({ onlyIfFilled, rowsIn }) => !onlyIfFilled || rowsIn(records).length > 0).map((shelf) => ({
    value: shelf,
    label: shelf.label,
  }));

const keyOf = ({ challengeId, number }) => `${challengeId} ${number}`;

export default function MyChallengesScreen({ navigation }) {
  const [shelf, setShelf] = useState(
    () => SHELVES.find(({ rowsIn }) => rowsIn(getRecords()).length > 0) ?? SHELVES[0],
  );
  const records = useRecordsInFront();
  const rows = useMemo(() => shelf.rowsIn(records), [shelf, records]);
  const options = useMemo(() => optionsFor(records), [records]);
  const { Row, empty, next } = shelf;
  return (
    <Screen title="My challenges" scrolls={false}>
      <FlatList
        data={rows}
        keyExtractor={keyOf}
        renderItem={({ item }) => <Row {...item} />}
        initialNumToRender={8}
        windowSize={7}
        ListHeaderComponent={<PillChoice label="Show" options={options} value={shelf} onChange={setShelf} />}
        ListEmptyComponent={
          <EmptyState
            {...empty}
            action={next && { label: next.label, onPress: () => next.open(navigation) }}
          />
        }
        contentContainerStyle={screenContent}
      />
    </Screen>
  );
}

/** Stands still while a checklist covers it, so that ticks there do not sort the shelf again. */
function useRecordsInFront() {
  const focused = useIsFocused();
  const current = useRecords((records) => (focused ? records : null));
  const [records, setRecords] = useState(getRecords);
  if (current && current !== records) setRecords(current);
  return records;
}
