import { abandonedIds, finishedRuns, ownedIds, restartedRuns } from '@tracker/rules/views/shelves';
import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { FlatList } from 'react-native';
import { EmptyState } from '#/components/EmptyState';
import { PillChoice } from '#/components/Pill';
import { goHome } from '#/navigation/goHome';
import { screenContent } from '#/screens/shared/Screen';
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

const asPart = (Part) => (props) => ({ key: `shelf ${props.challengeId} ${props.number}`, Part, props });

const renderRow = ({ item: { Part, props } }) => <Part {...props} />;

/** My challenges' shelves, as a list that begins with the rows `above` them, each `{ key, Part, props }`. */
export function ShelfList({ records, above = [], initialRows }) {
  const navigation = useNavigation();
  const [shelf, setShelf] = useState(
    () => SHELVES.find(({ rowsIn }) => rowsIn(records).length > 0) ?? SHELVES[0],
  );
  const rows = useMemo(() => shelf.rowsIn(records).map(asPart(shelf.Row)), [shelf, records]);
  const options = useMemo(() => optionsFor(records), [records]);
  const { empty, next } = shelf;
  const choice = {
    key: 'shelves',
    Part: PillChoice,
    props: { label: 'Show', options, value: shelf, onChange: setShelf },
  };
  const action = next && { label: next.label, onPress: () => next.open(navigation) };
  const shelved = rows.length > 0 ? rows : [{ key: 'empty', Part: EmptyState, props: { ...empty, action } }];
  return (
    <FlatList
      data={[...above, choice, ...shelved]}
      renderItem={renderRow}
      initialNumToRender={initialRows}
      updateCellsBatchingPeriod={0}
      windowSize={7}
      contentContainerStyle={screenContent}
    />
  );
}
