import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { useIsTracked } from '#/screens/endings/NotTracked';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

/** A challenge's name, and what it came to in the period. A long name is cut short, unless it `isWhole`. */
export function LineWords({ line: { title, words }, isWhole }) {
  const styles = useStyles();
  const largeText = useLargeText();
  return (
    <View style={!largeText && styles.beside}>
      <Text
        variant="button"
        numberOfLines={isWhole || largeText ? undefined : 1}
        style={!largeText && styles.title}
      >
        {title}
      </Text>
      {words && (
        <Text variant="label" tone="muted" style={!largeText && styles.words}>
          {words}
        </Text>
      )}
    </View>
  );
}

/** A row of the month or year, which leads to the challenge's own Progress. */
export function ChallengeLine({ line }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const { challengeId, title, words } = line;
  return (
    <Touchable
      aria-label={`${title}: ${words}`}
      disabled={!useIsTracked(challengeId)}
      style={styles.line}
      onPress={() => navigation.navigate('Progress', { challengeId })}
    >
      <LineWords line={line} />
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  // Ruled rows touch, so each takes back the list's gap.
  line: {
    minHeight: sizes.action,
    justifyContent: 'center',
    marginBottom: -space.md,
    paddingVertical: space.xs,
    borderTopWidth: 1,
    borderColor: colours.border,
  },
  beside: { flexDirection: 'row', alignItems: 'baseline', gap: space.md },
  title: { flex: 1 },
  words: { maxWidth: '60%', textAlign: 'right' },
}));
