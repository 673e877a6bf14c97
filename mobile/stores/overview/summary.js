import { asksAmount } from '@tracker/rules/challenge/kinds';
import { activeDaysBefore, overviewOf } from '@tracker/rules/views/overview';
import { describeChange, describeLine } from '@tracker/rules/views/overviewWords';
import { regionNumbers } from '#/utils/regionNumbers';

export const runTitle = (challenge, participation) =>
  challenge?.title ?? participation?.title ?? 'A challenge that is no longer available';

/**
 * What `overviewOf` gives, with the `change` in a sentence, and each line's `title` and `words`. It is of all
 * challenges but those that are `leftOut`.
 */
export function summaryOf(records, period, when, leftOut = []) {
  const participations = Object.values(records.participations).filter(
    ({ challengeId }) => !leftOut.includes(challengeId),
  );
  const overview = overviewOf(participations, period, when);
  const lines = overview.lines.map((line) => {
    const [challenge, participation] = [
      records.challenges[line.challengeId],
      records.participations[line.challengeId],
    ];
    const entries = challenge?.items.some(asksAmount)
      ? Object.values(records.entries[line.challengeId] ?? {})
      : [];
    const words = describeLine(line, { challenge, participation, entries }, period, regionNumbers());
    return { ...line, words, title: runTitle(challenge, participation) };
  });
  return {
    ...overview,
    // A week keeps a row that has nothing yet, to fill in.
    lines: lines.filter(({ words }) => words || period.per === 'week'),
    change: describeChange(overview, activeDaysBefore(participations, period, when)),
  };
}
