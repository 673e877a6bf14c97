import * as SplashScreen from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useDeferredValue, useEffect } from 'react';
import { useColorScheme, View } from 'react-native';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { EmptyState } from '#/components/EmptyState';
import { LaunchingContext } from '#/components/icons/LaunchingContext';
import { QuestionHost } from '#/components/overlays/Question';
import { WeekStartContext } from '#/components/WeekStartContext';
import { Navigator } from '#/navigation/Navigator';
import { AppGuard } from '#/screens/shared/CrashGuard';
import { useRecords, useSession } from '#/stores/device';
import { keepPreview } from '#/stores/keepPreview';
import { answerOtherTabs, launch, startBackgroundWork, useLaunchFailure } from '#/stores/launch';
import { useWeekStart } from '#/stores/today';
import { useFontsReady } from '#/styles/fonts';
import { SchemeContext, themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';

// It stays only until the first screen can be drawn, so that no blank frame comes between.
SplashScreen.preventAutoHideAsync();
launch();
keepPreview();

export default function App() {
  const scheme = useColorScheme() === 'dark' ? 'dark' : 'light';
  return (
    <SchemeContext value={scheme}>
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <StatusBar style="auto" />
        <Column />
        <QuestionHost />
      </SafeAreaProvider>
    </SchemeContext>
  );
}

function Column() {
  const styles = useStyles();
  const { advice, action } = useLaunchFailure();
  const opened = useSession((session) => session.status !== 'opening');
  const isPreview = useRecords((records) => records.isPreview);
  const weekStart = useWeekStart();
  const fontsReady = useFontsReady();
  const ready = fontsReady && opened;
  // Deferred, so that React builds it in slices, between which the database's answers get through.
  const building = useDeferredValue(fontsReady, false);
  const launching = !useDeferredValue(ready, false);

  useEffect(() => {
    if (ready || advice) SplashScreen.hide();
  }, [ready, advice]);
  useEffect(() => (opened ? answerOtherTabs() : undefined), [opened]);

  return (
    <View style={styles.window}>
      <View
        aria-hidden={!ready && !advice}
        style={[styles.column, advice ? styles.notice : !ready && styles.unseen]}
      >
        {advice ? (
          <EmptyState icon="circle-alert" message={advice} action={action} />
        ) : (
          (ready || building) && (
            <AppGuard>
              <WeekStartContext value={weekStart}>
                <LaunchingContext value={launching}>
                  <Navigator />
                </LaunchingContext>
              </WeekStartContext>
            </AppGuard>
          )
        )}
      </View>
      {ready && !isPreview && (
        <AfterFirstFrame>
          <BackgroundWork />
        </AfterFirstFrame>
      )}
    </View>
  );
}

function BackgroundWork() {
  useEffect(() => startBackgroundWork(), []);
  return null;
}

const useStyles = themedStyles((colours) => ({
  window: { flex: 1, alignItems: 'center', backgroundColor: colours.inset },
  column: {
    flex: 1,
    width: '100%',
    maxWidth: sizes.column,
    overflow: 'hidden',
    backgroundColor: colours.page,
  },
  unseen: { opacity: 0, pointerEvents: 'none' },
  notice: { justifyContent: 'center', padding: space.lg },
}));
