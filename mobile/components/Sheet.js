import { useContext } from 'react';
import { KeyboardAvoidingView, Modal, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { FormScrollView } from './FormScrollView';
import { IconButton } from './IconButton';
import { InFrontContext } from './InFrontContext';
import { Heading } from './Text';
import { TapArea } from './Touchable';

/**
 * A panel over the screen, open while it is mounted. iOS shows one at a time, and toasts lie beneath it,
 * so errors belong inside. `footer` stays in view above the keyboard.
 */
export function Sheet({ title, onClose, footer, children }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  if (!useContext(InFrontContext)) return null;
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={[styles.scrim, { paddingTop: insets.top + space.xl }]}>
        <TapArea aria-hidden style={StyleSheet.absoluteFill} onPress={onClose} />
        <View
          style={[styles.panel, { paddingBottom: insets.bottom + space.lg }]}
          // Flattened, it would not be its children's parent, and their escape gesture would miss it.
          collapsable={false}
          onAccessibilityEscape={onClose}
        >
          <View style={styles.top}>
            <Heading numberOfLines={3} style={styles.title}>
              {title}
            </Heading>
            <IconButton icon="x" label="Close" onPress={onClose} />
          </View>
          <FormScrollView contentContainerStyle={styles.content}>{children}</FormScrollView>
          {footer && <View style={[styles.content, styles.footer]}>{footer}</View>}
        </View>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const useStyles = themedStyles((colours) => ({
  scrim: { flex: 1, justifyContent: 'flex-end', alignItems: 'center', backgroundColor: colours.scrim },
  panel: {
    flexShrink: 1,
    width: '100%',
    maxWidth: sizes.column,
    borderTopLeftRadius: corners.card,
    borderTopRightRadius: corners.card,
    backgroundColor: colours.surface,
  },
  top: { flexDirection: 'row', alignItems: 'center', padding: space.sm, paddingLeft: space.lg },
  title: { flex: 1 },
  content: { gap: space.md, paddingHorizontal: space.lg },
  footer: { paddingTop: space.md },
}));
