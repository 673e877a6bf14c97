import { takesEntries } from '@tracker/rules/challenge/kinds';
import { searchTermsOf, searchTextOf } from '@tracker/rules/challenge/searchText';
import { datesOfItems } from '@tracker/rules/plan/nextItem';
import { isSettled } from '@tracker/rules/tracking/progress';
import { useState } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { SearchField } from '#/components/forms/SearchField';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { useWhen } from '#/stores/today';
import { tickWithUndo } from '#/stores/tracking/ticking';
import { briefDay } from '#/utils/localDays';
import { TaskBox } from './TaskBox';

const PAGE = 30;

/** Fewer can be taken in at a glance. */
const FIND_FROM = 12;

/** The items that are left. Ticking one, for `day` or today, closes it. */
export function PickSheet({ challenge, participation, day, onClose }) {
  const [query, setQuery] = useState('');
  const [shown, setShown] = useState(PAGE);
  const left = challenge.items.filter((item) => !takesEntries(item) && !isSettled(participation, item.id));
  const when = useWhen();
  const dates = datesOfItems(challenge, participation, when);
  const detailOf = ({ id, section }) => (dates?.has(id) ? briefDay(dates.get(id), when.day) : section);
  const terms = searchTermsOf(query);
  const found = left.filter(({ text, section = '' }) =>
    terms.every((term) => searchTextOf({ title: text, keywords: [section] }).includes(term)),
  );

  function tick(item) {
    onClose();
    tickWithUndo(challenge.id, item, day);
  }

  return (
    <Sheet title={challenge.title} onClose={onClose}>
      {left.length >= FIND_FROM && (
        <SearchField label="Find an item" value={query} onChangeText={setQuery} style={null} />
      )}
      <View>
        {found.slice(0, shown).map((item) => (
          <TaskBox
            key={item.id}
            text={item.text}
            detail={detailOf(item)}
            done={false}
            onPress={() => tick(item)}
          />
        ))}
      </View>
      {found.length === 0 && (
        <Text tone="muted">{query ? 'Nothing left matches that.' : 'Nothing is left.'}</Text>
      )}
      {found.length > shown && (
        <Button compact kind="soft" label="Show more" onPress={() => setShown(shown + PAGE * 2)} />
      )}
    </Sheet>
  );
}
