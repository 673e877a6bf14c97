import { useCallback, useContext, useEffect } from 'react';
import { View } from 'react-native';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { IconButton } from '#/components/IconButton';
import { InFrontContext } from '#/components/InFrontContext';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { useCramped } from '#/hooks/useCramped';
import { Burst } from '#/screens/progress/Burst';
import { hideToast, useToast } from '#/stores/toasts';
import { useLater } from '#/stores/useLater';
import { themedStyles } from '#/styles/theme';
import { corners, shadows, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { announce } from '#/utils/platform/announce';

/** Centred on the toast, with room for the sparks to fly. */
const SPARKS = { position: 'absolute', top: -150, left: 0, right: 0, height: 344, pointerEvents: 'none' };

/** The toast in one of the store's places, if there is one and this screen is in front. `style` is its ground. */
export function Toast({ place, style }) {
  const inFront = useContext(InFrontContext);
  const toast = useLater(
    useToast,
    useCallback((state) => (inFront ? state[place] : null), [inFront, place]),
  );
  if (!toast) return null;
  // What is drawn is a frame behind, and a press must not run an action that has been withdrawn or replaced.
  function act(name) {
    const action = useToast.getState()[place]?.[name];
    if (!action) return;
    hideToast(place);
    action.run();
  }
  return (
    <AfterFirstFrame>
      <View style={style}>
        {toast.cheer && (
          <View key={toast.cheer} style={SPARKS}>
            <Burst />
          </View>
        )}
        <Message {...toast} onAction={act} />
      </View>
    </AfterFirstFrame>
  );
}

const SHORT_MESSAGE = 28;

/** Grey and raised, where buttons are flat and filled with ink. */
function Message({ message, action, otherAction, cheer, onAction }) {
  const styles = useStyles();
  const largeText = useLargeText();
  // Two labels would leave the message no room.
  const asIcon = (useCramped() || cheer || message.length > SHORT_MESSAGE) && otherAction;
  useEffect(() => announce(cheer ? `${message}. ${cheer}` : message), [message, cheer]);
  return (
    <View role="status" style={styles.toast}>
      <View style={[styles.words, largeText && styles.wholeWords]}>
        <Text variant="meta">{message}</Text>
        {cheer && <Text variant="strongMeta">{cheer}</Text>}
      </View>
      <View style={styles.actions}>
        {asIcon && (
          <IconButton icon={asIcon.icon} label={asIcon.label} onPress={() => onAction('otherAction')} />
        )}
        {otherAction && !asIcon && <Link label={otherAction.label} onPress={() => onAction('otherAction')} />}
        {action && <Link label={action.label} onPress={() => onAction('action')} />}
      </View>
    </View>
  );
}

function Link({ label, onPress }) {
  const styles = useStyles();
  return (
    <Touchable style={styles.action} onPress={onPress}>
      <Text variant="strongLabel" style={styles.link}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  toast: {
    minHeight: sizes.touch,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    alignContent: 'center',
    alignItems: 'center',
    borderRadius: corners.input,
    backgroundColor: colours.inset,
    boxShadow: `0 0 0 1px ${colours.track}, ${shadows.raised}`,
  },
  words: { flex: 1, paddingLeft: space.md, paddingRight: space.xs, paddingVertical: 4 },
  // With less room than this the buttons go beneath, or a word would break.
  wholeWords: { minWidth: 120 },
  actions: { flexDirection: 'row', alignItems: 'center' },
  action: { minHeight: sizes.touch, justifyContent: 'center', paddingHorizontal: space.md },
  link: { textDecorationLine: 'underline' },
}));
