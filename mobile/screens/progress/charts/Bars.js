import { View } from 'react-native';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { useTextScale } from '#/styles/fonts';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { DayMark } from './DayMark';

const TALLEST = 72;
const STUB = 4;

/** Room for the figure above a bar. */
const LABEL = 22;
const DIGIT_WIDTH = 6.8;

/**
 * Each of `bars` is `{ key, name, letter, count, figure }`. It may have a day's `kind`, the `number` that it is drawn
 * against, and be `short` of that or `current`. `Column` holds each, and is given its `column` props.
 */
export function Bars({ bars, Column = View }) {
  const styles = useStyles();
  const scale = useTextScale();
  const room = useContentWidth() / bars.length;
  const most = Math.max(...bars.map(({ count, number = 0 }) => Math.max(count, number))) || 1;
  const heightOf = (count) => Math.max(STUB, (count / most) * TALLEST);
  const figured = bars.filter(({ figure }) => figure);
  const figuresFit = figured.every(({ figure }) => figure.length * DIGIT_WIDTH * scale <= room);
  return (
    <>
      <View style={[styles.row, { height: TALLEST + LABEL * scale }]}>
        {bars.map(({ key, count, figure, kind, number, short, column }) => (
          <Column key={key} style={styles.column} {...column}>
            {number > 0 && <View style={[styles.number, { bottom: heightOf(number) }]} />}
            {figure && figuresFit && (
              <Text variant="tiny" numberOfLines={1} style={styles.figure}>
                {figure}
              </Text>
            )}
            {!figure && <DayMark kind={kind} />}
            <View
              style={[
                styles.bar,
                figure && (short ? styles.short : styles.full),
                { height: heightOf(count) },
              ]}
            />
          </Column>
        ))}
      </View>
      <View aria-hidden style={styles.row}>
        {bars.map(({ key, letter, current }) => (
          <Text
            key={key}
            centred
            style={styles.letter}
            variant={current ? 'strongMeta' : 'meta'}
            tone={current ? 'ink' : 'muted'}
          >
            {letter}
          </Text>
        ))}
      </View>
      {!figuresFit && (
        <View aria-hidden style={styles.figures}>
          {figured.map(({ key, name, figure }) => (
            <Text key={key} variant="meta">{`${name} ${figure}`}</Text>
          ))}
        </View>
      )}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  row: { flexDirection: 'row' },
  column: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', gap: 4 },
  letter: { flex: 1 },
  figure: { backgroundColor: colours.page },
  figures: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.lg },
  number: { position: 'absolute', left: 0, right: 0, height: 1, backgroundColor: colours.outline },
  bar: { width: '60%', maxWidth: 22, borderRadius: 5, backgroundColor: colours.border },
  full: { backgroundColor: colours.ink },
  short: { backgroundColor: colours.outline },
}));
