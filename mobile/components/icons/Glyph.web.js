import { createElement } from 'react';

const STEADY = { flexShrink: 0 };

/** An icon's shapes are SVG already, so a browser needs neither Lucide's component nor react-native-svg. */
export function Glyph({ icon, size, colour, ...look }) {
  return (
    <svg
      aria-hidden
      width={size}
      height={size}
      viewBox="0 0 24 24"
      stroke={colour}
      strokeLinecap="round"
      strokeLinejoin="round"
      style={STEADY}
      {...look}
    >
      {icon.__iconNode.map(([tag, attributes]) => createElement(tag, attributes))}
    </svg>
  );
}
