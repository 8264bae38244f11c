export const space = {
  none: 0,
  hair: 4,
  tight: 8,
  snug: 12,
  inset: 16,
  gutter: 20,
  loose: 24,
  wide: 32,
} as const;

export type Space = keyof typeof space;

export const corner = { button: 8, panel: 12, hero: 20, round: 999 } as const;

export const extent = {
  /** The least that anything tappable measures. */
  target: 44,
  control: 48,
  largeControl: 56,
  /** The least that a screen's header measures. */
  header: 76,
  tabBar: 72,
  /** On a tablet, content keeps to a column of this width. */
  column: 600,
} as const;

export const textSizes = {
  /** Chart axes and tab labels only. */
  axis: { fontSize: 12, lineHeight: 18 },
  small: { fontSize: 14, lineHeight: 22 },
  body: { fontSize: 16, lineHeight: 24 },
  heading: { fontSize: 18, lineHeight: 28 },
  title: { fontSize: 24, lineHeight: 34 },
  display: { fontSize: 32, lineHeight: 40 },
} as const;

export type TextSize = keyof typeof textSizes;
