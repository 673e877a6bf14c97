import { everyTickOf, photoIdsIn } from '@tracker/rules/photos';
import { countOf } from '@tracker/rules/text';
import { Banner } from '#/components/Banner';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { confirm } from '#/components/confirm';
import { ErrorText } from '#/components/ErrorText';
import { ListRow } from '#/components/ListRow';
import { ProgressBar } from '#/components/ProgressBar';
import { Text } from '#/components/Text';
import { goHome } from '#/navigation/goHome';
import { Screen } from '#/screens/shared/Screen';
import {
  answerQuestion,
  cancelImport,
  chooseFile,
  confirmImport,
  undoImport,
  useImport,
} from '#/stores/importing/importing';
import { formatSpan } from '#/utils/localDays';

const MOST_LINES = 50;

export default function ImportScreen({ navigation }) {
  const { reading, found, percent, result, undone, failure } = useImport();
  return (
    <Screen title="Import" form scrollProps={{ tabIndex: 0 }}>
      {failure && <ErrorText>{failure}</ErrorText>}
      {undone && <Banner icon="rotate-ccw" message="The import is undone" />}
      {result && <Result {...result} isWhole={!failure} onDone={() => goHome(navigation)} />}
      {found && <Preview {...found} />}
      {percent !== undefined && (
        <Card title="Importing">
          <ProgressBar percent={percent} label="Import" />
        </Card>
      )}
      {!found && percent === undefined && (
        <Card title="Bring your history">
          <Text tone="muted">
            Choose an export of Challenge Tracker, HabitBull or Loop, or a CSV sheet of your own with a column
            of dates. You see what it holds before anything is added.
          </Text>
          <Button
            kind={result ? 'soft' : 'solid'}
            label="Choose a file"
            busy={reading}
            onPress={chooseFile}
          />
        </Card>
      )}
    </Screen>
  );
}

function describe({ challenge, progress, runs, entries }) {
  const ticks = progress ? everyTickOf({ ...progress, runs }) : [];
  const days = [...ticks.filter(({ done }) => done), ...entries].flatMap(({ day }) => day ?? []).sort();
  const photos = photoIdsIn([...ticks, ...entries]).size;
  const nouns = challenge.items.some(({ target }) => target) ? ['entry', 'entries'] : ['tick'];
  const parts = [
    days.length > 0 ? countOf(days.length, ...nouns) : countOf(challenge.items.length, 'item'),
    photos > 0 && countOf(photos, 'photo'),
    days.length > 0 && formatSpan(days[0], days.at(-1)),
  ];
  return parts.filter(Boolean).join(' · ');
}

function Preview({ challenges, problems, question, settings }) {
  if (question) {
    return (
      <Card title="One question">
        <Text>{problems[0]}</Text>
        {Object.entries(question.choices).map(([answer, label]) => (
          <Button key={answer} kind="soft" label={label} onPress={() => answerQuestion(answer)} />
        ))}
        <Button kind="plain" label="Cancel" onPress={cancelImport} />
      </Card>
    );
  }
  const named = challenges.filter(({ challenge }) => challenge);
  return (
    <>
      <Card title={`Found ${countOf(named.length, 'challenge')}`}>
        {named.slice(0, MOST_LINES).map((each, index) => (
          <ListRow key={index} title={each.challenge.title} detail={describe(each)} />
        ))}
        <More count={named.length} />
      </Card>
      <Problems problems={problems} />
      {(challenges.length > 0 || settings) && <Button label="Add to my account" onPress={confirmImport} />}
      <Button kind="soft" label="Cancel" onPress={cancelImport} />
    </>
  );
}

const UNDO_QUESTION = {
  title: 'Undo the import?',
  message: 'The challenges that it made or started go, with anything that you have done in them since.',
  action: 'Take it back',
  destructive: true,
};

function Result({ added, problems, isWhole, onDone }) {
  const actions = [
    { label: 'Go to Home', onPress: onDone },
    { label: 'Undo import', onPress: async () => (await confirm(UNDO_QUESTION)) && undoImport() },
  ];
  return (
    <>
      {added > 0 && (
        <Banner icon="check" message={isWhole ? 'Imported' : 'Partly imported'} actions={actions} />
      )}
      {added === 0 && isWhole && (
        <Banner icon="check" message="Nothing was added" detail="Your account has all of this already." />
      )}
      <Problems problems={problems} />
    </>
  );
}

function Problems({ problems }) {
  if (problems.length === 0) return null;
  return (
    <Card title="Not brought in">
      {problems.slice(0, MOST_LINES).map((problem, index) => (
        <Text key={index} selectable variant="label">
          {problem}
        </Text>
      ))}
      <More count={problems.length} />
    </Card>
  );
}

const More = ({ count }) =>
  count > MOST_LINES && <Text variant="label" tone="muted">{`And ${count - MOST_LINES} more`}</Text>;
