/** The whole look. LOOK.md says where each value belongs, and a test holds every text pair at 4.5:1. */
export const colors = {
  screen: '#202537',
  panel: '#2C334B',
  pressed: '#3B425E',
  divider: '#404D7A',
  scrim: 'rgba(12, 14, 24, 0.72)',

  text: '#FBFBFB',
  muted: '#B4B8C6',
  violet: '#B0B2FF',
  orange: '#FF9900',
  success: '#5FE0A0',
  warning: '#FFC266',
  danger: '#FFA07E',
  /** Text on orange, on the toast and on the card's strip. */
  ink: '#202537',

  gradientStart: '#5B5FE8',
  gradientEnd: '#7C40E8',
  successFill: '#0B7A43',
  dangerFill: '#C43E00',
  refusedFill: '#C4161C',
  neutralFill: '#5B5F6A',
  card: '#127A72',
  cardStrip: '#A5E0D9',
} as const;

export const gradient = [colors.gradientStart, colors.gradientEnd] as const;

export type Tone = 'text' | 'muted' | 'violet' | 'success' | 'warning' | 'danger' | 'ink';

export const sizes = {
  /** A page's side padding. */
  gutter: 24,
  radius: 10,
  /** The smallest thing that a thumb can hit. */
  target: 44,
  /** The widest that a page grows in a desktop browser. */
  column: 520,
  wideColumn: 1366,
  /** From this width, staff pages have side navigation, tables and panes. */
  wideWindow: 900,
  /** A screen that is less high than this has no room to spare. */
  shortScreen: 680,
  /** Text is large when the screen's width, divided by the reader's text scale, is less than this. */
  narrowScreen: 260,
  /** A title is large already, and grows no further than this. */
  largestTitle: 36,
} as const;

/** The most that the reader's text size enlarges text that is `Bounded`: on a tall screen, and on a short one. */
export const textGrowth = {bounded: 1.4, tight: 1.15} as const;

export const textStyles = {
  title: {size: 24, bold: true},
  heading: {size: 16, bold: true},
  body: {size: 16, bold: false},
  strong: {size: 14, bold: true},
  small: {size: 14, bold: false},
  caption: {size: 11, bold: false},
} as const;
