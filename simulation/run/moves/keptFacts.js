/**
 * The writes that go with a removal and with a joint total's finish. They are made on any run here, and with new
 * values, so that they often meet. `scene` is what `movesFor` works out from the screen.
 */
export function keptFactMoves({ actions, records, dice, underWay, words, onOneOf, meant }) {
  const challengeOf = ({ challengeId }) => records.challenges[challengeId];

  const hasTraces = (run, id) =>
    [run, ...run.runs].some(({ ticks, totals, keptNotes }) => ticks[id] || totals?.[id] || keptNotes?.[id]);

  return {
    keepItemName: onOneOf(
      underWay.flatMap((run) =>
        challengeOf(run)
          .formerItemIds.filter((id) => hasTraces(run, id))
          .map((id) => [run, id]),
      ),
      ([run, id]) => {
        const name = { text: words(), ...(dice.chance(50) && { unit: 'km' }) };
        actions.keepItemNames(run.challengeId, [{ id, ...name }]);
        return meant(run, { items: { [id]: { name } } });
      },
    ),

    keepOthersSum: onOneOf(underWay, (run) => {
      const othersSum = dice.chance(80) ? 0.5 + dice.below(1000) : 0;
      actions.keepOthersSum(run.challengeId, othersSum);
      return meant(run, { items: { [challengeOf(run).items[0].id]: { othersSum } } });
    }),
  };
}
