import { useState } from 'react';
import { View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { useEditor } from './EditorContext';

/** One quiet line that says what is chosen. A tap draws `renderSheet(close)`. */
export function ChoiceLine({ label, value, first, renderSheet }) {
  const styles = useStyles();
  const editor = useEditor();
  const stacks = useLargeText();
  const [open, setOpen] = useState(false);

  function offer() {
    editor.select(null);
    setOpen(true);
  }

  return (
    <>
      <Touchable
        aria-label={value ? `${label}: ${value}` : label}
        style={[styles.line, !first && styles.ruled]}
        onPress={offer}
      >
        <View style={[styles.words, !stacks && styles.sideBySide]}>
          <Text variant="label" tone="muted">
            {label}
          </Text>
          {value && (
            <Text variant="strongLabel" style={!stacks && styles.value}>
              {value}
            </Text>
          )}
        </View>
        <Icon name="chevron-right" size={18} tone="hint" />
      </Touchable>
      {open && renderSheet(() => setOpen(false))}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  line: {
    minHeight: sizes.action,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingVertical: space.sm,
  },
  ruled: { borderTopWidth: 1, borderTopColor: colours.border },
  words: { flex: 1 },
  sideBySide: { flexDirection: 'row', alignItems: 'center', gap: space.lg },
  value: { flex: 1, textAlign: 'right' },
}));
