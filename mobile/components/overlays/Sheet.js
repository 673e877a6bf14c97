import { useContext, useEffect, useLayoutEffect, useState } from 'react';
import { Keyboard, KeyboardAvoidingView, Modal, Platform, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { noteSheet, TRANSITION_MS } from '#/utils/sheetLayers';
import { FormScrollView } from '../forms/FormScrollView';
import { IconButton } from '../IconButton';
import { ArrivingContext, InFrontContext } from '../InFrontContext';
import { Heading } from '../Text';
import { TapArea } from '../Touchable';

/**
 * A panel over the screen, open while it is mounted. iOS shows one at a time, and toasts lie beneath it,
 * so errors belong inside. `footer` stays in view above the keyboard.
 */
export function Sheet(props) {
  const inFront = useContext(InFrontContext);
  const waits = useWaitForScreen();
  return inFront && !waits ? <OpenSheet {...props} /> : null;
}

/** iOS may refuse to present a sheet while its screen slides in, and React Native never asks again. */
function useWaitForScreen() {
  const arriving = useContext(ArrivingContext) && Platform.OS === 'ios';
  const [waits, setWaits] = useState(arriving);
  if (arriving && !waits) setWaits(true);
  useEffect(() => {
    if (!waits || arriving) return;
    const timer = setTimeout(() => setWaits(false), TRANSITION_MS);
    return () => clearTimeout(timer);
  }, [waits, arriving]);
  return waits;
}

function OpenSheet({ title, onClose, footer, children }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  useLayoutEffect(() => {
    // KeyboardAvoidingView never learns of a keyboard that was up before it. A field in here raises it again.
    if (Platform.OS === 'ios') Keyboard.dismiss();
    return noteSheet();
  }, []);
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
  // Without a least width, a browser lets one long word push Close off the screen.
  title: { flex: 1, minWidth: 0, marginVertical: space.xs },
  content: { gap: space.md, paddingHorizontal: space.lg },
  footer: { paddingTop: space.md },
}));
