import { IconButton } from '#/components/IconButton';
import { choose } from '#/components/overlays/Question';
import { attempt } from '#/stores/attempt';
import { block } from '#/stores/friends/safety';
import { showToast } from '#/stores/toasts';
import { useReport } from './Reporting';

const REPORT = { label: 'Report', value: 'report' };
const BLOCK = { label: 'Block', value: 'block', destructive: true };

/** Report, and Block unless they are `blocked` already. */
export function PersonMenu({ person, blocked, onBlocked }) {
  const report = useReport();
  const name = person.displayName;

  async function open() {
    const choice = await choose({
      title: name,
      message: blocked
        ? 'You have blocked them.'
        : 'Blocking ends any friendship, hides you from each other and stops their requests. They are not told.',
      options: blocked ? [REPORT] : [REPORT, BLOCK],
    });
    if (choice === REPORT.value) report({ name, userId: person.id });
    if (choice !== BLOCK.value) return;
    await attempt(async () => {
      await block(person);
      onBlocked?.();
      showToast(`${name} is blocked. You can unblock them in Friends.`);
    });
  }

  return (
    <IconButton
      icon="ellipsis"
      label={`Report or block @${person.username}`}
      size={20}
      tone="muted"
      onPress={open}
    />
  );
}
