import { StyleSheet, View } from 'react-native';
import { useJustTapped } from '#/utils/platform/tapGuard';

/** A phone focuses a text field without asking the app, so the field is covered while a second tap may come. */
export function FieldCover() {
  return useJustTapped() && <View testID="field cover" collapsable={false} style={StyleSheet.absoluteFill} />;
}
