import { Image, View } from 'react-native';
import { Button } from '#/components/Button';
import { Text } from '#/components/Text';
import { usePhoto } from '#/stores/photos/photos';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';

/** Its frame is there before the picture is, so nothing moves. `fit` is an Image's `resizeMode`. */
export function Photo({ photoId, label, fit = 'contain', style }) {
  const styles = useStyles();
  const { uri, failure, retry } = usePhoto(photoId);
  return (
    <View style={[styles.frame, style]}>
      {uri && (
        <Image
          source={{ uri }}
          aria-label={label}
          resizeMode={fit}
          resizeMethod="resize"
          style={styles.picture}
        />
      )}
      {failure && (
        <View style={styles.failure}>
          <Text variant="meta" tone="muted" centred>
            {failure}
          </Text>
          <Button compact kind="soft" label="Try again" onPress={retry} />
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  frame: {
    aspectRatio: 1,
    overflow: 'hidden',
    borderRadius: corners.input,
    backgroundColor: colours.inset,
  },
  picture: { flex: 1 },
  failure: { flex: 1, alignItems: 'center', justifyContent: 'center', padding: space.sm },
}));
