import { useNavigation } from '@react-navigation/native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { JournalLine } from './JournalLine';
import { useJournal } from './useJournal';

const LATEST_LINES = 2;

/** The top of the journal, for Progress. */
export function JournalCard({ challengeId }) {
  const navigation = useNavigation();
  const journal = useJournal(challengeId);
  if (journal.length === 0) return null;
  const open = () => navigation.navigate('Journal', { challengeId });
  return (
    <Card
      title="Journal"
      action={<Button compact kind="soft" label="See all" name="See all of the journal" onPress={open} />}
    >
      {journal.slice(0, LATEST_LINES).map((line) => (
        <JournalLine key={line.key} line={line} noteLines={3} />
      ))}
    </Card>
  );
}
