import { excerptOf } from '@tracker/rules/text';
import { StyleSheet, View } from 'react-native';
import { Card } from '#/components/Card';
import { Labelled } from '#/components/forms/Labelled';
import { Pill, PillChoice } from '#/components/Pill';
import { chooseColumns } from '#/stores/importing/importing';
import { space } from '#/styles/tokens';
import { ChoiceRow } from './ChoiceRow';
import { FirstRows } from './FirstRows';

const ONE_A_ROW = 'One for each row';
const MOST_VALUES = 40;

const toggled = (list, value) =>
  list.includes(value) ? list.filter((each) => each !== value) : [...list, value];

/** Two columns may share a heading, or have none. */
function labelled(columns) {
  return columns.map(({ index, heading, ...column }) => {
    const isShared = columns.some((other) => other.index !== index && other.heading === heading);
    const label = heading
      ? excerptOf(heading, 40) + (isShared ? ` (column ${index + 1})` : '')
      : `Column ${index + 1}`;
    return { ...column, index, value: index, label };
  });
}

/** The commonest first. */
function valuesIn(rows, index) {
  const counts = new Map();
  for (const { cells } of rows) counts.set(cells[index] ?? '', (counts.get(cells[index] ?? '') ?? 0) + 1);
  return [...counts]
    .sort(([, a], [, b]) => b - a)
    .map(([value]) => value)
    .slice(0, MOST_VALUES);
}

const nameValue = (value) => excerptOf(value, 40) || 'Empty';

function Several({ label, options, values, onToggle }) {
  return (
    <View role="group" aria-label={label} style={styles.pills}>
      {options.map((option) => (
        <Pill
          key={option.value}
          role="checkbox"
          label={option.label}
          selected={values.includes(option.value)}
          onPress={() => onToggle(option.value)}
        />
      ))}
    </View>
  );
}

function OneColumn({ title, hint, field, options, choice }) {
  return (
    <ChoiceRow title={title} hint={hint} answer={options.find(({ value }) => value === choice[field])?.label}>
      <PillChoice
        label={title}
        options={options}
        value={choice[field]}
        onChange={(value) => chooseColumns({ [field]: value })}
      />
    </ChoiceRow>
  );
}

function OnlyRows({ columns, rows, only }) {
  const title = 'Only rows where';
  const column = columns.find(({ index }) => index === only?.column);
  const pickColumn = (index) =>
    chooseColumns({
      only: index === null ? null : { column: index, values: valuesIn(rows, index).slice(0, 1) },
    });
  return (
    <ChoiceRow
      title={title}
      hint="Leave out the other rows, such as rides among your runs."
      answer={
        only ? `${column.label} is ${only.values.map(nameValue).join(' or ') || 'not chosen'}` : 'Every row'
      }
    >
      <PillChoice
        label={title}
        options={[{ value: null, label: 'Every row' }, ...columns]}
        value={only?.column ?? null}
        onChange={pickColumn}
      />
      {only && (
        <Labelled label={`${column.label} is`}>
          <Several
            label={`${column.label} is`}
            options={valuesIn(rows, only.column).map((value) => ({ value, label: nameValue(value) }))}
            values={only.values}
            onToggle={(value) => chooseColumns({ only: { ...only, values: toggled(only.values, value) } })}
          />
        </Labelled>
      )}
    </ChoiceRow>
  );
}

/** A member's own sheet, and the questions about its columns with their answers filled in. */
export function SheetColumns({ columns: all, rows, choice }) {
  const columns = labelled(all);
  const { date, count, note, only, split } = choice;
  const others = columns.filter(
    ({ index, holds, cells }) => count.includes(index) || (holds !== 'dates' && cells.length > 0),
  );
  const orNone = (label) => [{ value: null, label }, ...others];
  return (
    <Card title="Your sheet">
      <FirstRows columns={columns} rows={rows} used={[date, ...count, note, only?.column, split]} />
      <View>
        <OneColumn
          title="The day"
          hint="Which column says when it was done?"
          field="date"
          options={columns.filter(({ holds }) => holds === 'dates')}
          choice={choice}
        />
        <ChoiceRow
          title="What to count"
          hint="Each column that you choose becomes a history of its own."
          answer={count.map((index) => columns[index].label).join(', ') || ONE_A_ROW}
        >
          <Several
            label="What to count"
            options={[{ value: null, label: ONE_A_ROW }, ...others]}
            values={count.length > 0 ? count : [null]}
            onToggle={(index) => chooseColumns({ count: index === null ? [] : toggled(count, index) })}
          />
        </ChoiceRow>
        <OneColumn
          title="The note"
          hint="Which column is kept beside each entry?"
          field="note"
          options={orNone('No note')}
          choice={choice}
        />
        <OnlyRows columns={others} rows={rows} only={only} />
        {others.some(({ holds }) => holds === 'words') && (
          <OneColumn
            title="A history for each"
            hint="Does a column name the habit or the sport of each row?"
            field="split"
            options={orNone('Not split')}
            choice={choice}
          />
        )}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({ pills: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm } });
