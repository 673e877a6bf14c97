// In a browser expo-localization gives null for both.

/** Firefox has no week data, and its members begin with Monday. */
export const regionWeekStart = () => (new Intl.Locale(navigator.language).getWeekInfo?.().firstDay ?? 1) % 7;

let hour12;

/** Asked once, since making a format is slow and the answer lasts as long as the page. */
export const uses12HourClock = () =>
  (hour12 ??= new Intl.DateTimeFormat(undefined, { hour: 'numeric' }).resolvedOptions().hour12);
