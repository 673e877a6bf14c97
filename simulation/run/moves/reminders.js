/** The moves on reminders. `scene` is what `movesFor` works out from the screen. */
export function reminderMoves({ actions, records, dice, time, underWay, schedule, onOneOf }) {
  function anySchedule() {
    const { weekdays, time: at } = schedule();
    const monthly = weekdays[0] === 2;
    return { weekdays: monthly ? [] : weekdays, monthDays: monthly ? weekdays : [], time: at };
  }

  return {
    addReminder: onOneOf(underWay, ({ challengeId }) => {
      const fields = anySchedule();
      const reminderId = actions.addReminder(challengeId, fields);
      return { type: 'remind', challengeId, reminderId, fields: { ...fields, enabled: true } };
    }),

    changeReminder: onOneOf(
      Object.values(records.reminders),
      ({ id, challengeId, weekdays, monthDays, time: at, enabled }) => {
        const snoozedUntil = new Date(time.now + 600_000).toISOString();
        const snooze = { snoozedUntil, snoozedFor: snoozedUntil.slice(0, 10) };
        const words = { text: `At ${snoozedUntil}`, againAfter: time.now % 2 ? 30 : null };
        const fields = dice.pick([
          anySchedule(),
          { time: schedule().time },
          { enabled: !enabled },
          snooze,
          words,
        ]);
        actions.changeReminder(id, fields);
        return {
          type: 'remind',
          challengeId,
          reminderId: id,
          fields,
          shown: { weekdays, monthDays, time: at, enabled },
        };
      },
    ),

    deleteReminder: onOneOf(Object.values(records.reminders), ({ id, challengeId }) => {
      actions.deleteReminder(id);
      return { type: 'deleteReminder', challengeId, reminderId: id, deletes: `/reminders/${id}` };
    }),
  };
}
