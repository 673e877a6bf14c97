const light = {
  ink: '#111111',
  onInk: '#FFFFFF',
  muted: '#525252',
  onInkMuted: '#D1D5DB',
  hint: '#6B6F76',
  page: '#FFFFFF',
  formPage: '#FAFAFA',
  surface: '#FFFFFF',
  inset: '#F3F4F6',
  border: '#E5E7EB',
  track: '#D1D5DB',
  // The edge of an empty checkbox or switch, at 3:1 against the page.
  outline: '#8A8F98',
  // The one colour, kept for errors and for what cannot be undone.
  danger: '#B42318',
  scrim: 'rgba(0, 0, 0, 0.45)',
};

const dark = {
  ink: '#F5F5F5',
  onInk: '#111111',
  muted: '#B0B0B5',
  onInkMuted: '#48484D',
  hint: '#97979D',
  page: '#111111',
  formPage: '#0A0A0A',
  surface: '#171717',
  inset: '#232325',
  border: '#2E2E31',
  track: '#414146',
  outline: '#74747B',
  danger: '#FF9C92',
  scrim: 'rgba(0, 0, 0, 0.65)',
};

export const palettes = { light, dark };

export const space = { xs: 6, sm: 8, md: 12, lg: 16, xl: 24 };

export const corners = { compact: 8, input: 12, action: 14, card: 16, round: 999 };

export const sizes = { touch: 44, action: 48, column: 520 };

export const shadows = { raised: '0 2px 8px rgba(0, 0, 0, 0.16)', lifted: '0 4px 16px rgba(0, 0, 0, 0.25)' };

export const pressedLook = { opacity: 0.6 };
