/** The moves on a run's plan, its pauses and its missed days. `scene` is what `movesFor` works out from the screen. */
export function planMoves({ actions, dice, underWay, today, someDay, schedule, words, onOneOf, meant }) {
  return {
    plan: onOneOf(underWay, (run) => {
      const plan = dice.pick([
        { reward: words() },
        { showsDays: !run.showsDays },
        { finishBy: someDay() },
        { reward: '', finishBy: null },
        { startOn: someDay() },
      ]);
      actions.setPlan(run.challengeId, plan);
      return meant(run, { plan });
    }),

    rhythm: onOneOf(underWay, (run) => {
      const rhythm = dice.pick([
        null,
        { weekdays: schedule().weekdays },
        { times: 1 + dice.below(7), per: 'week' },
        { every: 2 },
      ]);
      const from = dice.pick([null, today, someDay()]);
      actions.setPlan(run.challengeId, { rhythm, ...(from && { rhythmFrom: from }) });
      return meant(run, { rhythm: { rhythm, from } });
    }),

    miss: onOneOf(underWay, (run) => {
      const day = dice.pick(['2027-02-11', '2027-02-12']);
      const missed = !run.misses[day] || dice.chance(60);
      const note = missed && dice.chance(60) ? words() : undefined;
      if (missed) actions.miss(run.challengeId, day, note);
      else actions.unmiss(run.challengeId, day);
      return meant(run, { miss: { day, missed, note, shownNote: run.misses[day]?.note } });
    }),

    pause: onOneOf(underWay, (run) => {
      const id = dice.pick([dice.uuid(), ...Object.keys(run.pauses)]);
      const pauses = {
        [id]: dice.chance(25) ? null : { from: someDay(), to: dice.pick([null, '2027-03-09']) },
      };
      actions.setPauses(run.challengeId, pauses);
      return meant(run, { pauses });
    }),
  };
}
