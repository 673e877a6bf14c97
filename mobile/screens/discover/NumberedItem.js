import { View } from 'react-native';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';

export function NumberedItem({ number, text }) {
  const styles = useStyles();
  return (
    <View accessible style={styles.row}>
      <Text variant="button" style={styles.number}>
        {number}
      </Text>
      <Text style={styles.words}>{text}</Text>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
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
