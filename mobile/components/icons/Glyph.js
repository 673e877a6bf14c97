const STEADY = { flexShrink: 0 };

/** Draws one of Lucide's icon modules. */
export function Glyph({ icon: { default: Drawing }, colour, ...look }) {
  return <Drawing aria-hidden color={colour} style={STEADY} {...look} />;
}
