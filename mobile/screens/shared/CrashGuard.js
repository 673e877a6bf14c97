import { useNavigation } from '@react-navigation/native';
import { Component } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { EmptyState } from '#/components/EmptyState';
import { goHome } from '#/navigation/goHome';
import { space } from '#/styles/tokens';
import { recordError } from '#/utils/crashReports';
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
