// Held at 6.2.0: later releases ask for a Latin-1 TextDecoder as they load, and Expo's knows only UTF-8.
import { decode, encode } from 'fast-png';

/** A PNG's bytes with the picture laid on white, or null if nothing in it is transparent. */
export function onWhite(png) {
  const { width, height, depth, channels, data } = decode(png);
  // Grey or RGB, each followed by alpha.
  if (channels % 2 === 1) return null;
  const [colours, full] = [channels - 1, 2 ** depth - 1];
  let isChanged = false;
  for (let at = 0; at < data.length; at += channels) {
    const alpha = data[at + colours];
    if (alpha === full) continue;
    for (let each = at; each < at + colours; each += 1)
      data[each] = full - Math.round(((full - data[each]) * alpha) / full);
    data[at + colours] = full;
    isChanged = true;
  }
  // It is read once and thrown away, so packing it would only take time.
  return isChanged ? encode({ width, height, depth, channels, data }, { zlib: { level: 0 } }) : null;
}
