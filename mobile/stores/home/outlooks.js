import { isActive } from '@tracker/rules/tracking/states';
import { outlookOn, summariseDay } from '@tracker/rules/views/homeOrder';

const known = new WeakMap();

/** Worked out once for each record and day, so that a tick costs the same among 1,000 challenges. */
export function outlookOf(participation, challenge, when) {
  const { day, weekStart } = when;
  const { itemCount } = challenge;
  const last = known.get(participation);
  if (last?.day === day && last.weekStart === weekStart && last.itemCount === itemCount) return last.outlook;
  const outlook = outlookOn(participation, challenge, when);
  known.set(participation, { day, weekStart, itemCount, outlook });
  return outlook;
}

/** Null for a challenge that is not under way, or whose record cannot be read. */
export function outlookIn({ participations, challenges }, challengeId, when) {
  const participation = participations[challengeId];
  if (!isActive(participation) || participation.unavailable) return null;
  try {
    return outlookOf(participation, challenges[challengeId], when);
  } catch {
    // Its own row meets the same error, and both reports and shows it.
    return null;
  }
}

export function summaryOf(records, places, when) {
  const entries = places.map(({ challengeId }) => ({
    participation: records.participations[challengeId],
    outlook: outlookIn(records, challengeId, when),
  }));
  return summariseDay(
    entries.filter(({ outlook }) => outlook),
    records.participations,
    when.day,
  );
}
