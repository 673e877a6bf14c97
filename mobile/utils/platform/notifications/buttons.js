// A notification's buttons, each `{ id, label }`. One may be the `main` one, have a field to be `typed` into, or need
// the app's screens. `opensApp` is set for a typed amount because nothing can open the app later, if it is no amount.

const SNOOZE = { id: 'snooze', label: 'Snooze' };
const TICK = { id: 'tick', label: 'Tick', main: true };
const LOG = { id: 'log', label: 'Log', main: true, opensApp: true, typed: 'How much?' };
const CHANGE = { id: 'change', label: 'Change', opensApp: true };

/** Its id holds the amount, so that it always adds what its label says. */
const ADD = 'add_';

/** The `buttons` for a request's data, and a `name` for that set. Android shows only the first three. */
export function buttonsFor({ challengeId, itemId, logs, usual, isTimer }) {
  if (isTimer) return { name: 'timer', buttons: [] };
  if (!challengeId) return { name: 'shared', buttons: [SNOOZE] };
  if (!itemId) return { name: 'challenge', buttons: [SNOOZE, CHANGE] };
  if (!logs) return { name: 'item', buttons: [SNOOZE, TICK, CHANGE] };
  if (!usual) return { name: 'amount', buttons: [SNOOZE, LOG, CHANGE] };
  const add = { id: ADD + usual.amount, label: usual.label, main: true };
  return { name: `usual_${itemId.replace(/\W/g, '')}`, buttons: [SNOOZE, add, LOG, CHANGE] };
}

/**
 * A press of the button `id`, or without one of the notification itself. `action` is "open", "snooze", "tick",
 * "change", "log" with what was `typed`, or "add" with its `amount`. `key` is the same for each delivery of one press.
 */
export function toPress(request, id, text) {
  const typed = text?.trim() || undefined;
  const key = [request.id, request.rungAt, id, typed].join(' ');
  if (id?.startsWith(ADD)) return { key, request, action: 'add', amount: Number(id.slice(ADD.length)) };
  return { key, request, action: id || 'open', typed };
}
