import { memo, useDeferredValue } from 'react';
import { View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { briefDay, formatDay } from '#/utils/localDays';

const BOX = 24;
export const LEAST_HEIGHT = 60;
const DETAILS_WIDTH = 72;
const NARROW_DETAILS_WIDTH = sizes.touch + space.sm;

const detailsWidth = (largeText) => (largeText ? NARROW_DETAILS_WIDTH : DETAILS_WIDTH);

// Of body text at its usual size. A letter's width allows for the ragged edge.
const LETTER_WIDTH = 8.4;
const LINE_HEIGHT = 21;
const NOTE_HEIGHT = 18;
const DOUBLE_WIDTH_LETTERS = /[\u2e80-\ud7ff]/g;

/**
 * The height to give a row, known without drawing it, so that a list can open at any row. It is a least
 * height: text that needs more still wraps whole.
 */
export function rowHeight(text, { hasNote, width, textScale, largeText }) {
  const room = width - BOX - space.md + space.lg - detailsWidth(largeText);
  const letters = text.length + (text.match(DOUBLE_WIDTH_LETTERS)?.length ?? 0);
  const lines = Math.ceil((letters * LETTER_WIDTH * textScale) / room);
  return Math.max(
    LEAST_HEIGHT,
    Math.ceil((lines * LINE_HEIGHT + (hasNote ? NOTE_HEIGHT : 0)) * textScale) + 2 * space.sm + 1,
  );
}

/** A tick changes nothing about the row's size, so that no row moves. `day` is null until it is ticked, and is not shown if it is `undated`. In a dated list it `belongsOn` a day. A `bare` row leaves room for its details. */
export function ChecklistRow({
  text,
  height = LEAST_HEIGHT,
  day,
  undated,
  belongsOn,
  bare,
  today,
  skipped,
  note,
  hasPhoto,
  disabled,
  onToggle,
  onDetails,
}) {
  const styles = useRowStyles();
  const largeText = useLargeText();
  const done = day !== null;
  // New words would have the row laid out again, so they follow a frame behind the tick.
  const when = useDeferredValue(
    !bare && (done ? (undated ? 'Earlier' : briefDay(day, today)) : skipped && 'Skipped'),
  );
  const date = belongsOn && `${belongsOn === today ? 'Today, ' : ''}${formatDay(belongsOn, 'ddd D MMM')}`;
  const beneath = [date, note?.split('\n')[0]].filter(Boolean).join(' · ');
  const words = (
    <Text
      tone={done || skipped ? 'muted' : 'ink'}
      style={[!beneath && styles.words, skipped && styles.struck]}
    >
      {text}
    </Text>
  );
  return (
    <View style={[styles.row, { minHeight: height }, bare && { paddingRight: detailsWidth(largeText) }]}>
      <Touchable
        role="checkbox"
        aria-label={text}
        aria-checked={done}
        disabled={disabled}
        style={styles.main}
        onPress={onToggle}
      >
        <TickBox done={done} skipped={skipped} />
        {beneath ? (
          <View style={styles.words}>
            {words}
            <Text
              variant={belongsOn === today ? 'strongMeta' : 'meta'}
              tone={belongsOn === today ? 'ink' : 'muted'}
              numberOfLines={1}
            >
              {beneath}
            </Text>
          </View>
        ) : (
          words
        )}
      </Touchable>
      {!bare && <Details {...{ text, date, when, hasPhoto }} hasNote={Boolean(note)} onPress={onDetails} />}
    </View>
  );
}

const Details = memo(function Details({ text, date, when, hasNote, hasPhoto, onPress }) {
  const styles = useRowStyles();
  const largeText = useLargeText();
  const showsDay = when && !largeText;
  const name = [
    `Day and note for ${text}`,
    date && `for ${date}`,
    when,
    hasNote && 'has a note',
    hasPhoto && 'has a photo',
  ];
  return (
    <Touchable
      aria-label={name.filter(Boolean).join(', ')}
      style={[styles.details, largeText && styles.narrowDetails]}
      onPress={onPress}
    >
      {hasPhoto && <Icon name="image" size={16} />}
      {showsDay && (
        <Text variant="tiny" tone="muted" numberOfLines={1} maxFontSizeMultiplier={1.1}>
          {when}
        </Text>
      )}
      {!hasPhoto && !showsDay && (
        <Text variant="heading" tone="hint">
          ···
        </Text>
      )}
    </Touchable>
  );
});

/** The mark is a plain view, which costs a fraction of an icon. It is there unticked too, so a tick lays nothing out. */
export function TickBox({ done, skipped, children }) {
  const styles = useRowStyles();
  return (
    <View style={[styles.box, done && styles.tickedBox, skipped && styles.skippedBox]}>
      {children ?? <View style={skipped ? styles.dash : [styles.mark, !done && styles.unseen]} />}
    </View>
  );
}

export const useRowStyles = themedStyles((colours) => ({
  row: { flexDirection: 'row', borderBottomWidth: 1, borderBottomColor: colours.border },
  main: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingLeft: space.lg,
    paddingVertical: space.sm,
  },
  box: {
    width: BOX,
    height: BOX,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderColor: colours.outline,
    borderRadius: corners.compact,
  },
  tickedBox: { borderColor: colours.ink, backgroundColor: colours.ink },
  mark: {
    width: 12,
    height: 7,
    marginTop: -3,
    borderLeftWidth: 2,
    borderBottomWidth: 2,
    borderColor: colours.onInk,
    transform: [{ rotate: '-45deg' }],
  },
  // Not a transparent colour, which a high-contrast theme would replace.
  unseen: { opacity: 0 },
  skippedBox: { borderStyle: 'dashed' },
  dash: { width: 10, height: 2, backgroundColor: colours.muted },
  words: { flex: 1 },
  struck: { textDecorationLine: 'line-through' },
  details: {
    width: DETAILS_WIDTH,
    alignItems: 'flex-end',
    justifyContent: 'center',
    gap: 2,
    paddingRight: space.lg,
  },
  narrowDetails: { width: NARROW_DETAILS_WIDTH },
}));
