import { EVERY_DAY } from '../days.js';
import { LIMITS } from '../limits.js';
import { describeWeekdays } from '../reminders/reminderWords.js';

// Each kind of rhythm is one row here, known by the `field` that it has. Null is any time.
// - `asks(rhythm)`: its `weekdays`, the `gap` after a done day, or how many `times` it is due `per` week or month;
//   and the `unit` of its streak.
// - `choices`: what a form offers, each with the `rhythm` that it begins from, and its `counter` if it has one.

/** More would be more than one a day. */
export const MOST_TIMES = { week: 7, month: 31 };

const TIMES = [null, 'Once', 'Twice'];

const timesA = (per, times) => ({
  label: `Times a ${per}`,
  rhythm: { times, per },
  fits: (rhythm) => rhythm.per === per,
  hint: 'On whichever days suit you.',
  counter: { field: 'times', label: `Days each ${per}`, least: 1, most: MOST_TIMES[per] },
});

export const isEveryDay = (rhythm) => rhythm?.weekdays?.length === 7;

const ANY_TIME = {
  asks: () => ({}),
  words: () => 'Any time',
  choices: [{ label: 'Any time', rhythm: null, hint: 'Never due. Tick things off as they come.' }],
};

const RHYTHMS = [
  {
    field: 'weekdays',
    asks: ({ weekdays }) => ({ weekdays }),
    words: ({ weekdays }, weekStart) => describeWeekdays(weekdays, weekStart),
    choices: [
      { label: 'Every day', rhythm: { weekdays: EVERY_DAY }, fits: isEveryDay },
      { label: 'Chosen days', rhythm: { weekdays: [1, 3, 5] }, picksDays: true },
    ],
  },
  {
    field: 'times',
    asks: ({ times, per }) => ({ times, per, unit: per }),
    words: ({ times, per }) => `${TIMES[times] ?? `${times} times`} a ${per}`,
    choices: [timesA('week', 3), timesA('month', 1)],
  },
  {
    field: 'every',
    asks: ({ every }) => ({ gap: every, unit: 'time' }),
    words: ({ every }) => (every === 2 ? 'Every other day' : `Every ${every} days`),
    choices: [
      {
        label: 'Every few days',
        rhythm: { every: 2 },
        hint: 'Counted from the last day that you did it.',
        counter: {
          field: 'every',
          label: 'Every how many days',
          least: LIMITS.everyMin,
          most: LIMITS.everyMax,
        },
      },
    ],
  },
];

export const rhythmKindOf = (rhythm) =>
  RHYTHMS.find(({ field }) => rhythm?.[field] !== undefined) ?? ANY_TIME;

export const asksOf = (rhythm) => ({
  weekdays: EVERY_DAY,
  unit: 'day',
  ...rhythmKindOf(rhythm).asks(rhythm),
});

/** "week" or "month", if that is what it counts by. */
export const periodOfRhythm = (rhythm) => asksOf(rhythm).per;

export const RHYTHM_CHOICES = [ANY_TIME, ...RHYTHMS].flatMap(({ choices }) => choices);

export const choiceOf = (rhythm) => rhythmKindOf(rhythm).choices.find(({ fits }) => fits?.(rhythm) ?? true);
