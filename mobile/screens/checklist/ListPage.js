import { canTick } from '@tracker/rules/tracking/states';
import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { Button } from '#/components/Button';
import { SearchField } from '#/components/forms/SearchField';
import { Text } from '#/components/Text';
import { keep, useKept, useRecords } from '#/stores/device';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { Checklist } from './Checklist';
import { LaterFacts } from './RunFacts';
import { Tools } from './Tools';
import { Totals } from './Totals';

/** From this many items on, a list no longer fits a screen, and can hide what is ticked. */
const LONG_LIST = 12;

/** From this many on it has Find. A month of prompts needs none. */
const SEARCHED_LIST = 32;

/** The page of a list: its totals stay in view above it. */
export function ListPage({ challengeId, items, mayAdd, onDetails, onSheet }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const disabled = useRecords((records) => !canTick(records.participations[challengeId]));
  const startedAt = useRecords((records) => records.participations[challengeId]?.startedAt);
  const [typed, setTyped] = useState(null);
  const query = typed?.trim() ?? '';
  const hideKey = `hideTicked/${challengeId}`;
  const isLong = items.length >= LONG_LIST;
  const hideTicked = useKept(hideKey) === true && isLong;
  const onFind = items.length >= SEARCHED_LIST ? () => setTyped('') : null;

  const hideControl = isLong && (
    <Button
      compact
      kind={largeText ? 'soft' : 'plain'}
      label={hideTicked ? 'Show ticked' : 'Hide ticked'}
      style={!largeText && styles.atEdge}
      onPress={() => keep(hideKey, hideTicked ? null : true)}
    />
  );

  // One line that scrolls, so that a button which appears later moves no row.
  const toolbar = (
    <ScrollView horizontal showsHorizontalScrollIndicator={false} contentContainerStyle={styles.tools}>
      <Tools {...{ challengeId, onFind, onSheet }} />
      {largeText && hideControl}
    </ScrollView>
  );

  return (
    <>
      <View style={styles.top}>
        <Totals challengeId={challengeId} control={hideControl} />
        {typed !== null && (
          <View style={styles.find}>
            <SearchField
              autoFocus
              label="Find an item"
              value={typed}
              style={styles.fill}
              onChangeText={setTyped}
            />
            <Button compact kind="plain" label="Done" onPress={() => setTyped(null)} />
          </View>
        )}
        <View style={[styles.toolbar, typed !== null && styles.away]}>
          {/* The list is drawn first, wherever the buttons' height is known without them. */}
          {largeText ? toolbar : <AfterFirstFrame>{toolbar}</AfterFirstFrame>}
        </View>
      </View>
      <Checklist
        key={`${hideTicked} ${startedAt} ${Boolean(query)}`}
        {...{ challengeId, hideTicked, query, disabled, onDetails }}
        footer={
          <View style={styles.foot}>
            <AfterFirstFrame>
              {mayAdd && (
                <Button compact kind="plain" icon="plus" label="Add an item" onPress={() => onSheet('add')} />
              )}
              {hideTicked && !query && (
                <Text variant="label" tone="muted" centred>
                  Ticked and skipped items are hidden.
                </Text>
              )}
              {largeText && <LaterFacts challengeId={challengeId} />}
            </AfterFirstFrame>
          </View>
        }
      />
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  top: {
    gap: space.xs,
    paddingHorizontal: space.lg,
    paddingBottom: space.xs,
    borderBottomWidth: 1,
    borderBottomColor: colours.border,
  },
  atEdge: { marginRight: -space.md },
  toolbar: { minHeight: sizes.touch, marginHorizontal: -space.lg },
  away: { display: 'none' },
  find: { flexDirection: 'row', alignItems: 'center', marginRight: -space.md },
  fill: { flex: 1 },
  tools: { gap: space.sm, paddingHorizontal: space.lg },
  foot: { gap: space.md, paddingHorizontal: space.lg, paddingTop: space.lg },
}));
