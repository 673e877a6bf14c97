import { createNavigationContainerRef, DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useMemo, useState } from 'react';
import { useRecords, useSession } from '#/stores/device';
import { useTimerSheet } from '#/stores/timer/state';
import { useColours, useScheme } from '#/styles/theme';
import { Arrivals } from './Arrivals';
import { linking } from './linking';
import { STACK_ROUTES } from './routes';
import { screenLayout } from './screenLayout';
import { Tabs } from './Tabs';
import { WarmUp } from './WarmUp';

const Stack = createNativeStackNavigator();

const navigationRef = createNavigationContainerRef();

const DOCUMENT_TITLE = { formatter: () => 'Challenge Tracker' };

export function Navigator() {
  const theme = useNavigationTheme();
  const status = useSession((session) => session.status);
  const hasInterests = useRecords((records) => records.profile.me?.interestIds.length > 0);
  const [ready, setReady] = useState(false);
  const signedIn = status === 'signedIn';
  const inApp = signedIn && hasInterests;
  // Nearly every launch leads to Home, so its frame is built, out of sight, while the database opens.
  const hasAppScreens = inApp || status === 'opening';
  return (
    <NavigationContainer
      ref={navigationRef}
      theme={theme}
      linking={linking}
      documentTitle={DOCUMENT_TITLE}
      onReady={() => setReady(true)}
    >
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        {!signedIn && !hasAppScreens && (
          <Stack.Screen
            name="Welcome"
            getComponent={() => require('#/screens/account/WelcomeScreen').default}
          />
        )}
        {signedIn && !inApp && (
          <Stack.Screen name="FirstInterests" getComponent={() => STACK_ROUTES.Interests.load().default} />
        )}
        {hasAppScreens && <Stack.Screen name="Tabs" component={Tabs} />}
        {hasAppScreens &&
          Object.entries(STACK_ROUTES).map(([name, { load, options }]) => (
            <Stack.Screen
              key={name}
              name={name}
              options={options}
              layout={screenLayout}
              getComponent={() => load().default}
            />
          ))}
      </Stack.Navigator>
      {ready && inApp && <Arrivals navigation={navigationRef} />}
      {ready && inApp && <TimerSheetIfOpen />}
      {ready && inApp && <WarmUp />}
    </NavigationContainer>
  );
}

function TimerSheetIfOpen() {
  const { view } = useTimerSheet();
  if (!view) return null;
  const { TimerSheet } = require('#/screens/timer/TimerSheet');
  return <TimerSheet view={view} />;
}

function useNavigationTheme() {
  const dark = useScheme() === 'dark';
  const { page, ink, border } = useColours();
  return useMemo(
    () => ({
      ...DefaultTheme,
      dark,
      colors: { ...DefaultTheme.colors, primary: ink, text: ink, background: page, card: page, border },
    }),
    [dark, page, ink, border],
  );
}
