import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from './icons/Icon';
import { Text } from './Text';

/** A few words behind a small icon. `strong` ones are good news. */
export const Fact = memo(function Fact({ icon, strong, lines, children }) {
  const tone = strong ? 'ink' : 'muted';
  return (
    <View style={styles.fact}>
      {icon && <Icon name={icon} size={14} tone={tone} strokeWidth={strong ? 2.6 : 2} />}
      <Text variant={strong ? 'strongLabel' : 'label'} tone={tone} numberOfLines={lines} style={styles.words}>
        {children}
      </Text>
    </View>
  );
});

const styles = StyleSheet.create({
  fact: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: 4 },
  words: { flexShrink: 1 },
});
