import { StyleSheet, View } from 'react-native';
import { Logo } from '#/components/icons/Logo';
import { Text } from '#/components/Text';
import { space } from '#/styles/tokens';

/** The view that `usePictureSharing` captures, with the app's name at its foot. */
export const SharedPicture = ({ ref, style, children }) => (
  // Android can only capture a view that it has not flattened away.
  <View ref={ref} collapsable={false} style={style}>
    {children}
    <View style={styles.maker}>
      <Logo size={18} />
      <Text variant="tiny" tone="muted">
        Challenge Tracker
      </Text>
    </View>
  </View>
);

const styles = StyleSheet.create({
  maker: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.xs },
});
