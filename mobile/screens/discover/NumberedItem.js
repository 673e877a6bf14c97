import { describeItem } from '@tracker/rules/editor/itemWords';
import { View } from 'react-native';
import { Heading, Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { regionNumbers } from '#/utils/regionNumbers';

/** `above` is the item before it, if there is one. The first of a section brings its heading. */
export function NumberedItem({ number, item, above, rhythm }) {
  const styles = useStyles();
  const goal = describeItem(item, rhythm, regionNumbers());
  const beginsSection = item.section !== above?.section;
  return (
    <View style={beginsSection && above && styles.apart}>
      {beginsSection && item.section && (
        <Heading aria-level={3} variant="button" style={styles.section}>
          {item.section}
        </Heading>
      )}
      <View accessible style={styles.row}>
        <Text variant="button" tone={item.section ? 'muted' : 'ink'} style={styles.number}>
          {number}
        </Text>
        <View style={styles.words}>
          <Text>{item.text}</Text>
          {goal && (
            <Text variant="label" tone="muted">
              {goal}
            </Text>
          )}
        </View>
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  apart: { paddingTop: space.lg },
  section: { paddingVertical: space.sm },
  row: {
    flexDirection: 'row',
    gap: space.sm,
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderTopColor: colours.border,
  },
  number: { minWidth: 28 },
  words: { flex: 1 },
}));
