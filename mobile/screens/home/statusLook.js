import { describeNext, describePause, describeStatus, nameDay } from '@tracker/rules/plan/planWords';

const ICONS = {
  done: 'check',
  missed: 'x',
  rest: 'moon',
  paused: 'pause',
  upcoming: 'calendar',
  over: 'calendar',
};

/** The `icon` and `words` that say why a challenge asks for nothing now. Unless `brief`, they say what follows. */
export function statusLook(outlook, day, brief) {
  const { status, pause, dormantFrom } = outlook;
  if (dormantFrom) return { icon: 'moon', words: `Waiting since ${nameDay(dormantFrom, day)}` };
  const after =
    status === 'done' && !brief && (pause ? describePause(pause, day) : describeNext(outlook, day));
  return { icon: ICONS[status], words: [describeStatus(outlook, day), after].filter(Boolean).join(' · ') };
}
