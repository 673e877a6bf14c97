// Crashlytics has no browser version. The console already shows unhandled errors and failed requests.

export function startCrashReports() {}

export function recordError(error) {
  console.error(error);
}

export function recordFailedWrite() {}
