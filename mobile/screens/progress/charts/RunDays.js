import { tally, weeksOfRun } from '@tracker/rules/views/charts';
import { describeTally } from '@tracker/rules/views/chartWords';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { useColours } from '#/styles/theme';
import { square } from './squares';

/** Up to this many weeks read as a calendar does, a row each. More lie on their side, a column each. */
const MOST_ROWS = 6;

const LARGEST_DAY = 22;

/** The whole run as a square a day, at most `width` wide. `finishBy` adds the days that are still to come. */
export function RunDays({ history, finishBy, width }) {
  const { ink, outline, track, border } = useColours();
  const days = weeksOfRun(history, finishBy);
  const weeks = days.length / 7;
  const inRows = weeks <= MOST_ROWS;
  const [across, down] = inRows ? [7, weeks] : [weeks, 7];
  const size = Math.min(inRows ? LARGEST_DAY : LARGEST_DAY * 0.7, width / across);
  const colourOf = ({ kind, logged, within }) => {
    if (kind === 'done') return ink;
    if (kind === 'partial' || (logged && kind !== 'missed')) return outline;
    return within && (kind === 'missed' ? track : border);
  };
  const colours = days.map(colourOf);
  const draw = (index) =>
    inRows ? square(index % 7, Math.floor(index / 7)) : square(Math.floor(index / 7), index % 7);
  const { done, ...rest } = tally(days);
  const label =
    done + rest.partial + rest.missed > 0 ? describeTally({ done, ...rest }, {}) : 'The days of this run';
  return (
    <View accessible role="img" aria-label={label}>
      <Svg
        aria-hidden
        width={across * size}
        height={down * size}
        viewBox={`0 0 ${across * 10 - 1.6} ${down * 10 - 1.6}`}
      >
        {[border, track, outline, ink].map((colour) => (
          <Path
            key={colour}
            d={colours.map((each, index) => (each === colour ? draw(index) : '')).join('')}
            fill={colour}
          />
        ))}
      </Svg>
    </View>
  );
}
