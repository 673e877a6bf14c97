import { describeNext, describePause, describeStatus } from '@tracker/rules/plan/planWords';

const ICONS = { done: 'check', rest: 'moon', paused: 'pause', upcoming: 'calendar' };

/** The `icon` and `words` that say why a challenge asks for nothing now. */
export function statusLook(outlook, day) {
  const { status, pause } = outlook;
  const after = status === 'done' && (pause ? describePause(pause, day) : describeNext(outlook, day));
  return { icon: ICONS[status], words: [describeStatus(outlook, day), after].filter(Boolean).join(' · ') };
}
