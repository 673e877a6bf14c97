import { countOf } from '@tracker/rules/text';
import { useMemo, useState } from 'react';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { Text } from '#/components/Text';
import { useRecords } from '#/stores/device';
import { answerQuestion, cancelImport, chooseFor, confirmImport } from '#/stores/importing/importing';
import { placeAll } from '#/stores/importing/placing';
import { HistoryRow } from './HistoryRow';
import { ImportProblems } from './ImportProblems';
import { ImportRow } from './ImportRow';
import { SheetColumns } from './SheetColumns';

const ROWS_AT_A_TIME = 50;

export const ImportPreview = (found) => (
  <>
    {found.sheet && <SheetColumns {...found.sheet} />}
    {found.question ? <Question {...found} /> : <Findings {...found} />}
  </>
);

function Question({ question, problems }) {
  return (
    <Card title="A question">
      <Text>{problems[0]}</Text>
      {Object.entries(question.choices).map(([answer, label]) => (
        <Button key={answer} kind="soft" label={label} onPress={() => answerQuestion(answer)} />
      ))}
      <Button kind="plain" label="Cancel" onPress={cancelImport} />
    </Card>
  );
}

function Findings({ challenges, problems, settings }) {
  const [most, setMost] = useState(ROWS_AT_A_TIME);
  const records = useRecords((all) => all);
  const placed = useMemo(() => placeAll(challenges.slice(0, most), records), [challenges, most, records]);
  const count = challenges.filter(({ challenge }) => challenge).length;
  const hasNothingToAdd = !settings && challenges.every(({ isLeftOut }) => isLeftOut);
  return (
    <>
      <Card title={`Found ${countOf(count, 'challenge')}`}>
        {placed.map((each, index) => {
          const Row = each.found.history ? HistoryRow : ImportRow;
          return (
            each.found.challenge && (
              <Row key={index} {...each} onChoose={(choice) => chooseFor(index, choice)} />
            )
          );
        })}
        {challenges.length > most && (
          <Button kind="plain" label="Show more" onPress={() => setMost(most + ROWS_AT_A_TIME)} />
        )}
      </Card>
      <ImportProblems problems={problems} />
      {(challenges.length > 0 || settings) && (
        <Button label="Add to my account" disabled={hasNothingToAdd} onPress={confirmImport} />
      )}
      <Button kind="soft" label="Cancel" onPress={cancelImport} />
    </>
  );
}
