import { fonts, scaleText, useTextScale } from './fonts';

const style = (font, size, lineHeight) => ({
  ...font,
  fontSize: scaleText(size),
  lineHeight: scaleText(lineHeight),
});

export const type = {
  display: style(fonts.heavy, 28, 34),
  title: style(fonts.heavy, 20, 26),
  heading: style(fonts.heavy, 16, 22),
  button: style(fonts.bold, 15, 20),
  body: style(fonts.regular, 15, 21),
  input: style(fonts.regular, 15, 20),
  label: style(fonts.regular, 13, 18),
  strongLabel: style(fonts.bold, 13, 18),
  meta: style(fonts.regular, 12, 17),
  strongMeta: style(fonts.bold, 12, 17),
  tiny: style(fonts.bold, 11, 14),
};

/** True when text is enlarged enough that side-by-side layouts should stack. */
export const useLargeText = () => useTextScale() > 1.3;

/** Enlarged, `display` leaves a small phone no room for a long word or for "07:30 AM". */
export const useDisplayVariant = () => (useLargeText() ? 'title' : 'display');
