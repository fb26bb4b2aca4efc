import type { TextStyle } from 'react-native';
import { browserTextScale } from './textScale';

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 40 } as const;

export const radius = { control: 14, card: 20, sheet: 28, round: 999 } as const;

export const size = {
  hairline: 1,
  stroke: 2,
  /** The least that a thumb can hit. */
  target: 44,
  control: 52,
  smallIcon: 18,
  icon: 24,
  largeIcon: 36,
  thumbnail: 76,
  portrait: 112,
  /** The most that the floating Scan button takes across, with its word. */
  scanButton: 160,
  aim: 280,
  noteField: 120,
  dialog: 420,
  /** The narrowest that a phone on its side gets. */
  sideways: 560,
  /** The widest that a form or a page of text gets. */
  page: 640,
  /** The narrowest that a column of cards gets. */
  cardColumn: 330,
  shelf: 1120,
} as const;

// The file's name is its PostScript name, so that iOS and Android both find it.
export const DISPLAY_FONT = 'PlayfairDisplay-SemiBold';

interface TextLook {
  style: TextStyle;
  /** How far the user's text size may enlarge it. Zero means no limit. */
  maxScale: number;
}

function look(fontSize: number, lineHeight: number, rest?: TextStyle, maxScale = 0): TextLook {
  const scale = Math.min(browserTextScale, maxScale || Infinity);
  return {
    style: { fontSize: fontSize * scale, lineHeight: lineHeight * scale, ...rest },
    maxScale,
  };
}

const serif: TextStyle = { fontFamily: DISPLAY_FONT, fontVariant: ['lining-nums'] };
const strong: TextStyle = { fontWeight: '600' };

// Titles start large and tab names share one row, so these stop growing while a word still fits.
export const typography = {
  display: look(32, 40, serif, 1.25),
  title: look(24, 31, serif, 1.5),
  heading: look(18, 24, serif),
  body: look(16, 23),
  label: look(15, 20, strong),
  caption: look(14, 19),
  footnote: look(12, 16),
  overline: look(12, 16, { ...strong, letterSpacing: 0.6 }),
  tab: look(12, 16, strong, 1.4),
};

export type TextVariant = keyof typeof typography;
