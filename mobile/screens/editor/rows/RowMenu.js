import { AMOUNT, DAILY } from '@tracker/rules/challenge/kinds';
import { usesSharedDays } from '@tracker/rules/editor/draftBody';
import { excerptOf, trimText } from '@tracker/rules/text';
import { useState } from 'react';
import { View } from 'react-native';
import { IconButton } from '#/components/IconButton';
import { ListRow } from '#/components/ListRow';
import { Sheet } from '#/components/overlays/Sheet';
import { PillChoice } from '#/components/Pill';
import { startOfRow } from '#/stores/editor/kinds';
import { useEditor, useEditorState } from '../EditorContext';
import { RepeatSheet } from '../RepeatSheet';

const STARTS = [
  { value: null, label: 'Tick once' },
  { value: DAILY.name, label: 'Daily task' },
  { value: AMOUNT.name, label: 'Total' },
];

const STEPS = { up: -1, down: 1, ArrowUp: -1, ArrowDown: 1 };

const SCREEN_READER_ACTIONS = [
  { name: 'up', label: 'Move up' },
  { name: 'down', label: 'Move down' },
];

/** Opens a row's menu. Arrow keys and a screen reader's actions move the row without it. */
export function MenuButton({ rowKey, index, name }) {
  const editor = useEditor();

  function step(event, direction) {
    if (!STEPS[direction]) return;
    event.preventDefault?.();
    editor.move(rowKey, index + STEPS[direction]);
  }

  return (
    <IconButton
      icon="ellipsis"
      size={18}
      tone="muted"
      label={`More for ${name}`}
      accessibilityActions={SCREEN_READER_ACTIONS}
      onAccessibilityAction={(event) => step(event, event.nativeEvent.actionName)}
      onKeyDown={(event) => step(event, event.key)}
      onPress={() => editor.openMenu(rowKey)}
    />
  );
}

/** The menu that is open, if one is. */
export function RowMenu() {
  const index = useEditorState(({ keys, menuKey }) => (menuKey ? keys.indexOf(menuKey) : -1));
  return index !== -1 && <Menu index={index} />;
}

function Menu({ index }) {
  const editor = useEditor();
  const { draft, names } = useEditorState((state) => state);
  const [repeating, setRepeating] = useState(false);
  if (repeating) return <RepeatSheet onClose={editor.closeMenu} />;

  const row = draft.rows[index];
  const { key, heading } = row;
  const start = startOfRow(row);
  const hasText = Boolean(trimText(row.text));

  function run(action) {
    editor.closeMenu();
    action(key);
  }
  const line = (icon, title, action, tone) => (
    <ListRow {...{ icon, title, tone }} chevron={false} onPress={() => run(action)} />
  );

  return (
    <Sheet
      title={excerptOf(row.text, 60) || names[index].replace(/^./, (letter) => letter.toUpperCase())}
      onClose={editor.closeMenu}
    >
      {!heading && (
        <PillChoice
          label={`What ${names[index]} is`}
          options={STARTS}
          value={start}
          onChange={(chosen) => run(() => chosen !== start && editor.setKind(key, chosen))}
        />
      )}
      <View>
        {start === DAILY.name &&
          usesSharedDays(draft, row) &&
          line('calendar', 'Give it its own number of days', editor.giveOwnDays)}
        {heading
          ? line('check', 'Make this an item', () => editor.setKind(key, null))
          : hasText && line('list-checks', 'Make this a heading', editor.makeHeading)}
        {hasText && line('pencil', 'Make this the title', editor.makeTitle)}
        {!heading && !start && (
          <ListRow
            icon="repeat"
            title="Repeat as Day 1, Day 2…"
            chevron={false}
            onPress={() => setRepeating(true)}
          />
        )}
        {draft.rows.length > 2 && line('arrow-up-down', 'Move up or down', editor.beginMoving)}
        {line('trash-2', 'Remove', editor.remove)}
      </View>
    </Sheet>
  );
}
