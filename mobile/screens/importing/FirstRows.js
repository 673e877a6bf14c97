import { ScrollView, View } from 'react-native';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';

const ROWS_SHOWN = 3;

/** The top of a sheet. The columns that are `used` stand out. */
export function FirstRows({ columns, rows, used }) {
  const styles = useStyles();
  return (
    <ScrollView horizontal tabIndex={0} role="group" aria-label="The first rows" style={styles.frame}>
      {columns.map(({ index, label }) => {
        const isUsed = used.includes(index);
        const line = { numberOfLines: 1, tone: isUsed ? 'ink' : 'muted' };
        return (
          <View key={index} accessible style={[styles.column, isUsed && styles.used]}>
            <Text variant="strongLabel" {...line}>
              {label}
            </Text>
            {rows.slice(0, ROWS_SHOWN).map(({ number, cells }) => (
              <Text key={number} variant="label" {...line}>
                {cells[index] || '\u00a0'}
              </Text>
            ))}
          </View>
        );
      })}
    </ScrollView>
  );
}

const useStyles = themedStyles((colours) => ({
  frame: { borderWidth: 1, borderColor: colours.border, borderRadius: corners.compact },
  column: { maxWidth: 170, gap: space.xs, padding: space.sm },
  used: { backgroundColor: colours.inset },
}));
