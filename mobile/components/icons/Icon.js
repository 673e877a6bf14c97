import { memo, useContext } from 'react';
import { View } from 'react-native';
import { useColours } from '#/styles/theme';
import { Glyph } from './Glyph';
import { LaunchingContext } from './LaunchingContext';

// Named one by one, because Metro would bundle the whole set. Each is loaded when first drawn.
// Use an icon's own file: in CommonJS, which Jest loads, an alias has no `default`.
const ICONS = {
  'alarm-clock': () => require('lucide-react-native/icons/alarm-clock'),
  'arrow-down': () => require('lucide-react-native/icons/arrow-down'),
  'arrow-up': () => require('lucide-react-native/icons/arrow-up'),
  'arrow-up-down': () => require('lucide-react-native/icons/arrow-up-down'),
  bell: () => require('lucide-react-native/icons/bell'),
  'bell-off': () => require('lucide-react-native/icons/bell-off'),
  blocks: () => require('lucide-react-native/icons/blocks'),
  'book-open': () => require('lucide-react-native/icons/book-open'),
  calendar: () => require('lucide-react-native/icons/calendar'),
  'calendar-check': () => require('lucide-react-native/icons/calendar-check'),
  camera: () => require('lucide-react-native/icons/camera'),
  check: () => require('lucide-react-native/icons/check'),
  'chevron-left': () => require('lucide-react-native/icons/chevron-left'),
  'chevron-right': () => require('lucide-react-native/icons/chevron-right'),
  'circle-alert': () => require('lucide-react-native/icons/circle-exclamation-point'),
  'clipboard-paste': () => require('lucide-react-native/icons/clipboard-paste'),
  'cloud-off': () => require('lucide-react-native/icons/cloud-off'),
  copy: () => require('lucide-react-native/icons/copy'),
  drama: () => require('lucide-react-native/icons/drama'),
  dumbbell: () => require('lucide-react-native/icons/dumbbell'),
  ellipsis: () => require('lucide-react-native/icons/ellipsis'),
  eye: () => require('lucide-react-native/icons/eye'),
  'eye-off': () => require('lucide-react-native/icons/eye-off'),
  flame: () => require('lucide-react-native/icons/flame'),
  gift: () => require('lucide-react-native/icons/gift'),
  'grip-vertical': () => require('lucide-react-native/icons/grip-vertical'),
  heart: () => require('lucide-react-native/icons/heart'),
  house: () => require('lucide-react-native/icons/house'),
  image: () => require('lucide-react-native/icons/image'),
  landmark: () => require('lucide-react-native/icons/landmark'),
  leaf: () => require('lucide-react-native/icons/leaf'),
  'list-checks': () => require('lucide-react-native/icons/list-checks'),
  lock: () => require('lucide-react-native/icons/lock'),
  mail: () => require('lucide-react-native/icons/mail'),
  minus: () => require('lucide-react-native/icons/minus'),
  moon: () => require('lucide-react-native/icons/moon'),
  music: () => require('lucide-react-native/icons/eighth-notes'),
  palette: () => require('lucide-react-native/icons/palette'),
  pause: () => require('lucide-react-native/icons/pause'),
  pencil: () => require('lucide-react-native/icons/pencil'),
  plane: () => require('lucide-react-native/icons/plane'),
  play: () => require('lucide-react-native/icons/play'),
  plus: () => require('lucide-react-native/icons/plus'),
  repeat: () => require('lucide-react-native/icons/repeat'),
  'rotate-ccw': () => require('lucide-react-native/icons/rotate-ccw'),
  search: () => require('lucide-react-native/icons/search'),
  settings: () => require('lucide-react-native/icons/settings'),
  share: () => require('lucide-react-native/icons/share'),
  'skip-forward': () => require('lucide-react-native/icons/skip-forward'),
  'sticky-note': () => require('lucide-react-native/icons/sticky-note'),
  'trash-2': () => require('lucide-react-native/icons/trash'),
  trophy: () => require('lucide-react-native/icons/trophy'),
  user: () => require('lucide-react-native/icons/user'),
  users: () => require('lucide-react-native/icons/users'),
  utensils: () => require('lucide-react-native/icons/utensils'),
  volleyball: () => require('lucide-react-native/icons/volleyball'),
  x: () => require('lucide-react-native/icons/x'),
};

/** Decoration only: the control around it carries the name. A category newer than the app gets a checklist. */
export const Icon = memo(function Icon({ name, size = 20, tone = 'ink', filled = false, strokeWidth = 2 }) {
  const colour = useColours()[tone];
  if (useContext(LaunchingContext)) return <View style={{ width: size, height: size }} />;
  const icon = (ICONS[name] ?? ICONS['list-checks'])();
  return <Glyph {...{ icon, size, colour, strokeWidth }} fill={filled ? colour : 'none'} />;
});
