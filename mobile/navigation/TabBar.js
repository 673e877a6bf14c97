import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

/** Four enlarged names do not fit a small phone, so large text gets larger icons instead. */
export function TabBar({ tabs, selectedIndex, onPress }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const largeText = useLargeText();
  return (
    <View role="navigation">
      <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
        {tabs.map((tab, index) => {
          const selected = index === selectedIndex;
          const tone = selected ? 'ink' : 'hint';
          return (
            <Touchable
              key={tab.key}
              role="tab"
              aria-label={tab.waiting > 0 ? `${tab.name}, ${tab.waiting} waiting` : tab.name}
              aria-selected={selected}
              style={styles.tab}
              onPress={() => onPress(tab)}
            >
              <Icon
                name={tab.icon}
                size={largeText ? 30 : 22}
                tone={tone}
                strokeWidth={selected ? 2.6 : 1.8}
              />
              {!largeText && (
                <Text variant="tiny" tone={tone}>
                  {tab.name}
                </Text>
              )}
              {tab.waiting > 0 && (
                <View aria-hidden style={styles.badge}>
                  <Text variant="tiny" tone="onInk" centred>
                    {tab.waiting > 99 ? '99+' : tab.waiting}
                  </Text>
                </View>
              )}
            </Touchable>
          );
        })}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  bar: {
    flexDirection: 'row',
    borderTopWidth: 1,
    borderTopColor: colours.border,
    backgroundColor: colours.page,
  },
  badge: {
    position: 'absolute',
    pointerEvents: 'none',
    top: 2,
    left: '56%',
    minWidth: 18,
    paddingHorizontal: 4,
    paddingVertical: 1,
    borderRadius: corners.card,
    backgroundColor: colours.ink,
  },
  tab: {
    flex: 1,
    minHeight: 56,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 3,
    paddingVertical: space.xs,
  },
}));
