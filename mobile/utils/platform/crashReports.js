import Constants from 'expo-constants';
import { Platform } from 'react-native';

let report;

/** A message can quote what a member typed, so a report has only the error's kind, code and stack frames. */
function withoutText(error) {
  const { name, code, message, stack = '' } = error instanceof Error ? error : { name: 'Thrown value' };
  const clean = new Error([name, code].filter(Boolean).join(' '));
  const lines = stack.replace(message, '').split('\n');
  clean.stack = [`Error: ${clean.message}`, ...lines.filter((line) => /^\s+at /.test(line))].join('\n');
  return clean;
}

function connect() {
  const sdk = require('@react-native-firebase/crashlytics');
  const crashlytics = sdk.getCrashlytics();
  // In development React Native's own handlers stay, to show errors in full.
  if (!__DEV__) {
    // The SDK has just installed its handler, which would send an unhandled error's message as it is.
    const handleUnhandled = globalThis.ErrorUtils.getGlobalHandler();
    globalThis.ErrorUtils.setGlobalHandler((error, fatal) => handleUnhandled(withoutText(error), fatal));
    // It watches a promise library that Hermes does not use.
    globalThis.HermesInternal?.enablePromiseRejectionTracker({
      allRejections: true,
      onUnhandled: (id, reason) => recordError(reason),
    });
  }
  return (error, group) => sdk.recordError(crashlytics, error, group);
}

/** Loads Crashlytics, once, in a build that has this platform's Google config file. */
export function startCrashReports() {
  if (report) return;
  report = () => {};
  if (!Constants.expoConfig.extra.crashReportPlatforms?.includes(Platform.OS)) return;
  try {
    report = connect();
  } catch (error) {
    // Nothing can report this, so it goes to the phone's own log, in a release build too.
    console.error(`Crash reports could not start: ${error.message}`);
  }
}

export function recordError(error) {
  if (__DEV__) console.error(error);
  startCrashReports();
  report(withoutText(error));
}

export function recordFailedWrite({ kind, code }) {
  startCrashReports();
  report(new Error(`A ${kind} write failed: ${code}`), 'FailedWrite');
}
