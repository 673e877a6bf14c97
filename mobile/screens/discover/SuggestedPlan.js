import { planToStartWith } from '@tracker/rules/challenge/challenge';
import { describePlan } from '@tracker/rules/editor/draftPlan';
import { Fact } from '#/components/Fact';
import { useToday, useWeekStart } from '#/stores/today';

/** What Start will take from the challenge, if anything. */
export function SuggestedPlan({ challenge }) {
  const today = useToday();
  const words = describePlan(
    { ...planToStartWith(challenge, today), dated: challenge.dated },
    {
      day: today,
      weekStart: useWeekStart(),
    },
  );
  return words && <Fact strong icon="repeat">{`Suggested plan: ${words}`}</Fact>;
}
