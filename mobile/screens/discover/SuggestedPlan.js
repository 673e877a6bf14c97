import { planToStartWith } from '@tracker/rules/challenge/challenge';
import { describeSuggestion } from '@tracker/rules/plan/planWords';
import { Fact } from '#/components/Fact';
import { useToday, useWeekStart } from '#/stores/today';

/** What Start will take from the challenge, if anything. */
export function SuggestedPlan({ challenge }) {
  const today = useToday();
  const words = describeSuggestion(planToStartWith(challenge, today), {
    day: today,
    weekStart: useWeekStart(),
  });
  return words && <Fact strong icon="repeat">{`Suggested plan: ${words}`}</Fact>;
}
