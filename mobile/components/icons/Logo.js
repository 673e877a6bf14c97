import Svg, { Circle, Path, Rect } from 'react-native-svg';
import { useColours } from '#/styles/theme';

/** The app's mark, as in `assets/icon.png`: a progress ring around a tick. */
export function Logo({ size }) {
  const { ink, onInk, onInkMuted } = useColours();
  return (
    <Svg
      aria-hidden
      width={size}
      height={size}
      viewBox="0 0 100 100"
      fill="none"
      strokeLinecap="round"
      strokeLinejoin="round"
      strokeWidth={8}
    >
      <Rect width={100} height={100} rx={23} fill={ink} />
      <Circle cx={50} cy={50} r={29} stroke={onInkMuted} strokeOpacity={0.3} />
      <Path d="M50 21a29 29 0 1 1-29 29M38.5 51l8 8 15-16.5" stroke={onInk} />
    </Svg>
  );
}
