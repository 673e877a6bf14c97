import {
  AMOUNT,
  DAILY,
  DAILY_AMOUNT,
  DAILY_LIMIT,
  kindNamed,
  LIMIT,
  READING,
} from '@tracker/rules/challenge/kinds';
import { inputId, readRow } from '@tracker/rules/editor/draftBody';
import { describeItem, describeLastDay } from '@tracker/rules/editor/itemWords';
import { LIMITS } from '@tracker/rules/limits';
import { trimText } from '@tracker/rules/text';
import { View } from 'react-native';
import { AmountField } from '#/components/forms/AmountField';
import { TextField } from '#/components/forms/TextField';
import { IconButton } from '#/components/IconButton';
import { PillChoice } from '#/components/Pill';
import { Text } from '#/components/Text';
import { amountsOf } from '#/stores/editor/kinds';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';
import { useEditor, useEditorState } from '../EditorContext';
import { NumberSentence } from './NumberSentence';
import { useOption } from './useOption';

const EACH_DAY = {
  question: 'How much each day?',
  units: 'pages, min',
  options: [
    { value: DAILY_AMOUNT.name, label: 'At least' },
    { value: DAILY_LIMIT.name, label: 'At most' },
  ],
};

const IN_ALL = {
  question: 'What is the aim?',
  units: 'km, £',
  options: [
    { value: AMOUNT.name, label: 'Add up to' },
    { value: LIMIT.name, label: 'Stay under' },
    { value: READING.name, label: 'From … to' },
  ],
};

/** One question, the numbers that its answer needs, and the item said back. `days` is a daily item's own field. */
export function Amounts({ row, name, days }) {
  const styles = useStyles();
  const editor = useEditor();
  const kind = kindNamed(row.kind);
  const { question, units, options } = kind.isDaily ? EACH_DAY : IN_ALL;
  const needed = amountsOf(kind).filter((option) => !kind.numbers[option].optional);
  const inputs = [...needed, 'unit'];
  // A message needs the whole width.
  const hasFault = useEditorState(({ faults }) => inputs.some((option) => faults[inputId(row.key, option)]));
  const stacks = useLargeText() || hasFault;
  const share = !stacks && styles.share;
  return (
    <View style={styles.panel}>
      <View>
        <Text aria-hidden variant="label" tone="muted" style={styles.question}>
          {question}
        </Text>
        <PillChoice
          label={question}
          options={options}
          value={kind.name}
          onChange={(chosen) => editor.setKind(row.key, chosen)}
        />
        {kind.isDaily && (
          <IconButton
            icon="x"
            size={16}
            tone="muted"
            label={`No amount for ${name}`}
            style={styles.away}
            onPress={() => editor.setKind(row.key, DAILY.name)}
          />
        )}
      </View>
      <View style={[styles.figures, !stacks && styles.sideBySide]}>
        {needed.map((option, index) => (
          <Figure key={option} {...{ row, name, option }} next={inputs[index + 1]} style={share} />
        ))}
        <Unit {...{ row, name }} placeholder={units} next={days ? 'days' : undefined} style={share} />
      </View>
      {kind.numbers.step && <Step row={row} name={name} />}
      {days}
      <SaidBack row={row} />
    </View>
  );
}

function Figure({ row, name, option, next, style }) {
  const { label, mayBeZero } = kindNamed(row.kind).numbers[option];
  return (
    <AmountField
      quiet
      {...{ label, mayBeZero, style }}
      aria-label={`${label} for ${name}`}
      unit={trimText(row.unit ?? '')}
      {...useOption(row, option, next)}
    />
  );
}

function Unit({ row, name, next, ...field }) {
  return (
    <TextField
      label="Unit"
      aria-label={`Unit for ${name}`}
      autoCapitalize="none"
      limit={LIMITS.unit}
      {...field}
      {...useOption(row, 'unit', next)}
    />
  );
}

function Step({ row, name }) {
  return (
    <NumberSentence
      before="Add"
      after="each time (optional)"
      label={`Step for ${name}`}
      inputMode="decimal"
      {...useOption(row, 'step')}
    />
  );
}

function SaidBack({ row }) {
  const words = useEditorState(({ draft }) => {
    const region = regionNumbers();
    const { item, problems } = readRow(draft, row, region);
    if (problems || item.kind !== row.kind) return null;
    const last = describeLastDay(item, region);
    return describeItem(item, draft.rhythm, region) + (last ? `. ${last}.` : '');
  });
  return words && <Text variant="strongLabel">{words}</Text>;
}

const useStyles = themedStyles((colours) => ({
  panel: {
    gap: space.sm,
    marginHorizontal: space.lg,
    marginTop: space.xs / 2,
    marginBottom: space.sm,
    padding: space.md,
    borderRadius: corners.input,
    backgroundColor: colours.inset,
  },
  question: { paddingRight: space.xl },
  away: { position: 'absolute', top: -space.md, right: -space.md },
  figures: { gap: space.sm },
  sideBySide: { flexDirection: 'row' },
  share: { flex: 1 },
}));
