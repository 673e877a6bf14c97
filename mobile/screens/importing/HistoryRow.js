import { formatAmount } from '@tracker/rules/amounts';
import { kindOf } from '@tracker/rules/challenge/kinds';
import { describeRhythm } from '@tracker/rules/plan/planWords';
import { countOf } from '@tracker/rules/text';
import { sumUp } from '@tracker/rules/transfer/historyGoal';
import { useState } from 'react';
import { View } from 'react-native';
import { Banner } from '#/components/Banner';
import { Labelled } from '#/components/forms/Labelled';
import { Toggle } from '#/components/forms/Toggle';
import { ListRow } from '#/components/ListRow';
import { PillChoice } from '#/components/Pill';
import { useRecords } from '#/stores/device';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatDay, formatSpan } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { ChoiceRow } from './ChoiceRow';
import { GoalSheet } from './GoalSheet';

const NEW = 'A new challenge';
const DIFFERENCES_SHOWN = 5;

const ON_DIFFERENCE = [
  { value: 'update', label: 'Update' },
  { value: 'keep', label: 'Keep mine' },
  { value: 'add', label: 'Keep both' },
];

function describe(item, rows) {
  if (rows.length === 0) return 'Nothing to add';
  const { total, latest, streak } = sumUp(item, rows);
  const words = (amount) => formatAmount(amount, item.unit, regionNumbers());
  return [
    total !== undefined && `${words(total)} in all`,
    latest !== undefined && `Now ${words(latest)}`,
    countOf(rows.length, ...kindOf(item).words.nouns),
    formatSpan(rows[0].day, rows.at(-1).day),
    streak > 1 && `best streak ${streak} days`,
  ]
    .filter(Boolean)
    .join(' · ');
}

const namePlace = ({ challenge, item }) =>
  challenge.items.length > 1 ? `${challenge.title}: ${item.text}` : challenge.title;

/** One history in a sheet, as `placeAll` gives it, and where it goes. */
export function HistoryRow({ name, found, item, rows, place, places, outside, differences = [], onChoose }) {
  const styles = useStyles();
  const { isLeftOut, onDifference = 'update' } = found;
  const choosePlace = (chosen) =>
    onChoose({
      isApart: !chosen,
      into: chosen && { challengeId: chosen.challenge.id, itemId: chosen.item.id },
    });
  return (
    <View>
      <ListRow
        title={name}
        detail={describe(item, rows)}
        tone={isLeftOut ? 'muted' : undefined}
        trailing={
          <Toggle
            label={`Import ${name}`}
            value={!isLeftOut}
            onChange={(isOn) => onChoose({ isLeftOut: !isOn })}
          />
        }
      />
      {!isLeftOut && (
        <View style={styles.choices}>
          {places.length > 0 && (
            <ChoiceRow
              title="Goes into"
              answer={place ? namePlace(place) : NEW}
              hint="One of your challenges takes only the rows that it lacks, and only those within its dates."
            >
              <PillChoice
                label="Goes into"
                options={[
                  { value: null, label: NEW },
                  ...places.map((each) => ({ value: each, label: namePlace(each) })),
                ]}
                value={place ?? null}
                onChange={choosePlace}
              />
            </ChoiceRow>
          )}
          {!place && <NewGoal found={found} item={item} onSave={(setup) => onChoose({ setup })} />}
          {outside > 0 && (
            <Banner
              icon="calendar"
              message={`${countOf(outside, 'row')} outside its dates ${outside === 1 ? 'is' : 'are'} left out`}
            />
          )}
          {differences.length > 0 && (
            <>
              <Banner
                message={`${countOf(differences.length, 'figure differs', 'figures differ')} from yours`}
                detail={listDifferences(differences, item.unit)}
              />
              <Labelled label="Where they differ">
                <PillChoice
                  label="Where they differ"
                  options={ON_DIFFERENCE}
                  value={onDifference}
                  onChange={(value) => onChoose({ onDifference: value })}
                />
              </Labelled>
            </>
          )}
        </View>
      )}
    </View>
  );
}

function listDifferences(differences, unit) {
  const words = ({ amount }) => formatAmount(amount, unit, regionNumbers());
  const lines = differences
    .slice(0, DIFFERENCES_SHOWN)
    .map(({ row, entry }) => `${formatDay(row.day)}: ${words(entry)} here, ${words(row)} in the sheet`);
  const more = differences.length - lines.length;
  return [...lines, ...(more > 0 ? [`And ${more} more`] : [])].join('\n');
}

function NewGoal({ found: { challenge, progress, history }, item, onSave }) {
  const [open, setOpen] = useState(false);
  const weekStart = useRecords(({ profile }) => profile.me.weekStart);
  const { rhythm = null } = progress;
  const goal = `${kindOf(item).words.goal(item, regionNumbers())} · Due: ${describeRhythm(rhythm, weekStart)}`;
  return (
    <>
      <ListRow title={`New: ${challenge.title}`} detail={goal} onPress={() => setOpen(true)} />
      {open && (
        <GoalSheet
          history={history}
          setup={{ title: challenge.title, item, rhythm }}
          onSave={onSave}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  choices: { gap: space.xs, paddingLeft: space.md, borderLeftWidth: 2, borderLeftColor: colours.border },
}));
