import { moderateScale } from "react-native-size-matters";

// Sizes grow a little with the screen, and stop at what a large phone gets.
const scaled = (size) => Math.round(Math.min(Math.max(moderateScale(size), size), size * 1.1));

export const SPACE = {
  tiny: scaled(4),
  small: scaled(8),
  list: scaled(10),
  gap: scaled(11),
  page: scaled(15),
  large: scaled(23),
};

export const RADIUS = { card: 6, field: 7, button: 10, dialog: 16, add: 19, sheet: 21 };

export const SIZE = {
  touch: 44,
  column: 520,
  dialog: 400,
  tabBar: 56,
  header: scaled(52),
  search: scaled(48),
  field: scaled(46),
  listRow: scaled(65),
  menuRow: scaled(62),
  thumbnail: scaled(46),
  add: scaled(59),
  unit: scaled(58),
  photoTile: scaled(64),
  badge: scaled(57),
  iconSmall: scaled(16),
  icon: scaled(22),
  iconLarge: scaled(28),
  iconHuge: scaled(76),
};

export const FONT = {
  tiny: scaled(11),
  caption: scaled(12),
  small: scaled(13),
  body: scaled(15),
  title: scaled(16),
  group: scaled(18),
  heading: scaled(20),
  value: scaled(27),
};

// As `maxFontSizeMultiplier`, where Paper would stop text following the system size.
export const NO_FONT_LIMIT = 0;
