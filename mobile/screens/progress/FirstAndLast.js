import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/Text';
import { space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { Photo } from '#/screens/logging/Photo';

/** Two lines of the journal, side by side as their photos. */
export function FirstAndLast({ lines }) {
  return (
    <View style={styles.pair}>
      {lines.map(({ key, photoId, day }, index) => (
        <View key={key} style={styles.half}>
          <Photo
            photoId={photoId}
            label={index === 0 ? 'First photo' : 'Last photo'}
            fit="cover"
            style={styles.photo}
          />
          <Text variant="meta" tone="muted" centred>
            {formatDay(day)}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  pair: { alignSelf: 'stretch', flexDirection: 'row', gap: space.sm },
  half: { flex: 1, gap: space.xs },
  photo: { aspectRatio: 3 / 4 },
});
