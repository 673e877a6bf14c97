import { useNavigation } from '@react-navigation/native';
import { Component } from 'react';
import { StyleSheet, View } from 'react-native';
import { Banner } from '#/components/Banner';
import { Button } from '#/components/Button';
import { EmptyState } from '#/components/EmptyState';
import { goHome } from '#/navigation/goHome';
import { space } from '#/styles/tokens';
import { recordError } from '#/utils/platform/crashReports';
import { Screen } from './Screen';

/** Draws `fallback(retry)` in place of children that threw while rendering. */
class CrashBoundary extends Component {
  state = { crashed: false };

  static getDerivedStateFromError() {
    return { crashed: true };
  }

  componentDidCatch(error) {
    recordError(error);
  }

  render() {
    if (!this.state.crashed) return this.props.children;
    return this.props.fallback(() => this.setState({ crashed: false }));
  }
}

const guardWith = (Fallback) =>
  function Guard({ children }) {
    return <CrashBoundary fallback={(retry) => <Fallback retry={retry} />}>{children}</CrashBoundary>;
  };

/** Keeps a crash to its own screen, so that Back and the tabs still work. */
export const ScreenGuard = guardWith(function CrashedScreen({ retry }) {
  const navigation = useNavigation();
  const { type, index } = navigation.getState();
  return (
    <Screen>
      <Apology retry={retry} />
      {type === 'stack' && index > 0 && (
        <Button kind="soft" label="Go to Home" onPress={() => goHome(navigation)} />
      )}
    </Screen>
  );
});

/** For a crash in navigation itself. */
export const AppGuard = guardWith(function CrashedApp({ retry }) {
  return (
    <View style={styles.alone}>
      <Apology retry={retry} />
    </View>
  );
});

/** Keeps a record that cannot be drawn to its own row of a list. */
export const RowGuard = guardWith(function CrashedRow({ retry }) {
  return (
    <Banner
      message="This one cannot be shown"
      detail="Its ticks are safe. Updating the app may help."
      actions={[{ label: 'Try again', kind: 'soft', onPress: retry }]}
    />
  );
});

function Apology({ retry }) {
  return (
    <EmptyState
      icon="circle-alert"
      message="Something went wrong"
      detail="Your challenges and ticks are safe."
      action={{ label: 'Try again', onPress: retry }}
    />
  );
}

const styles = StyleSheet.create({ alone: { flex: 1, justifyContent: 'center', padding: space.lg } });
