import { useIsFocused, useNavigation, useRoute } from '@react-navigation/native';
import { useDeferredValue } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FormScrollView } from '#/components/forms/FormScrollView';
import { ArrivingContext, InFrontContext } from '#/components/InFrontContext';
import { useKept } from '#/stores/device';
import { dropQuestion } from '#/stores/reminders/questions';
import { KEPT } from '#/stores/reminders/state';
import { TIMER } from '#/stores/timer/state';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { Header } from './Header';
import { SyncLine } from './SyncLine';
import { Toast } from './Toast';

/**
 * The frame of every screen: header, sync line, timer, safe areas, keyboard and toasts. The children scroll,
 * unless `scrolls` is false because they are a list, which then takes `screenContent` as its content style.
 * `footer` stays in view above the keyboard. `floating` sits at the bottom right.
 */
export function Screen({
  title,
  lead,
  action,
  form,
  scrolls = true,
  footer,
  floating,
  scrollProps,
  children,
}) {
  const styles = useStyles();
  const navigation = useNavigation();
  const insets = useSafeAreaInsets();
  const { type, index } = navigation.getState();
  const inTabs = type === 'tab';
  return (
    <TellIfInFront>
      <KeyboardAvoidingView
        role="main"
        behavior="padding"
        style={[styles.fill, form ? styles.formPage : styles.page]}
      >
        <View style={[styles.page, styles.top, { paddingTop: insets.top }]}>
          <Header
            title={title}
            lead={lead}
            action={action}
            onBack={!inTabs && index > 0 ? navigation.goBack : undefined}
          />
          <SyncLine />
        </View>
        <View style={styles.fill}>
          {scrolls ? (
            <FormScrollView
              contentContainerStyle={[screenContent, form && styles.formContent]}
              {...scrollProps}
            >
              {children}
            </FormScrollView>
          ) : (
            children
          )}
          {floating && <View style={styles.floating}>{floating}</View>}
          <Toast place="second" style={styles.secondToast} />
        </View>
        <TimerIfAny />
        {footer && <View style={styles.footer}>{footer}</View>}
        {!inTabs && <View style={{ height: insets.bottom }} />}
      </KeyboardAvoidingView>
      <QuestionIfAny />
    </TellIfInFront>
  );
}

/** Its code stays out of a launch that has no timer. */
function TimerIfAny() {
  if (!useKept(TIMER)) return null;
  const { TimerBar } = require('#/screens/timer/TimerBar');
  return <TimerBar />;
}

/** An amount that a notification has still to ask for, on the screens of its challenge. */
function QuestionIfAny() {
  const { challengeId } = useRoute().params ?? {};
  const question = useKept(KEPT.questions)?.find((each) => each.challengeId === challengeId);
  if (!question) return null;
  const { AmountSheet } = require('#/screens/reminders/AmountSheet');
  return (
    <AmountSheet key={JSON.stringify(question)} question={question} onClose={() => dropQuestion(question)} />
  );
}

function TellIfInFront({ children }) {
  const inFront = useIsFocused();
  const wasInFront = useDeferredValue(inFront, false);
  return (
    <InFrontContext value={inFront}>
      <ArrivingContext value={inFront && !wasInFront}>{children}</ArrivingContext>
    </InFrontContext>
  );
}

/** The foot leaves room to scroll the last row clear of a floating button. */
export const { screenContent } = StyleSheet.create({
  screenContent: { gap: space.md, paddingHorizontal: space.lg, paddingTop: space.sm, paddingBottom: 80 },
});

const useStyles = themedStyles((colours) => ({
  fill: { flex: 1 },
  page: { backgroundColor: colours.page },
  // A long toast hangs over what follows.
  top: { zIndex: 1 },
  formPage: { backgroundColor: colours.formPage },
  formContent: { gap: space.lg, paddingTop: space.lg },
  floating: { position: 'absolute', right: space.lg, bottom: space.md },
  secondToast: { position: 'absolute', top: space.xs, left: space.lg, right: space.lg },
  footer: { gap: space.sm, paddingHorizontal: space.lg, paddingVertical: space.md },
}));
