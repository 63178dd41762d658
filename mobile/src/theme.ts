import type { Category, Status } from '@errand/core';

export const colors = {
  canvas: '#0f1411',
  bar: '#121a16',
  card: '#17201b',
  raised: '#223027',
  text: '#edf5ef',
  muted: '#b4c5ba',
  outline: '#6b8576',
  divider: '#31433a',
  shadow: '#3d5246',
  primary: '#68d391',
  onPrimary: '#07110b',
  primaryBorder: '#b6f0cb',
  primaryShadow: '#2f6b47',
  coral: '#ffa49c',
  amber: '#f6c84a',
  blue: '#8cc2ff',
  scrim: '#000000',
  codeInk: '#000000',
  codePaper: '#ffffff',
} as const;

/** A tinted surface and the colour that outlines it. */
export const tones = {
  plain: { fill: colors.card, accent: colors.outline },
  green: { fill: '#14291e', accent: colors.primary },
  amber: { fill: '#2e2510', accent: colors.amber },
  blue: { fill: '#152536', accent: colors.blue },
  red: { fill: '#2f1a1b', accent: colors.coral },
} as const;
export type Tone = keyof typeof tones;

export const statusColors: Record<Status, string> = {
  open: colors.blue,
  submitted: colors.amber,
  paid: '#4ade80',
  closed: '#b3bcc4',
};

export const categoryColors: Record<Category, string> = {
  grocery: '#b9e36b',
  food: '#ffb27a',
  health: '#ff9ec4',
  pharmacy: '#d3b5ff',
  home: '#6fe0d8',
  office: '#c9d4f2',
  other: '#e3d5b8',
};

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;
export const radius = { sm: 6, md: 8, lg: 10 } as const;
export const size = { outline: 2, target: 44, control: 50, column: 520 } as const;
export const MOTION_MS = 200;

export function offsetShadow(distance: number, color: string = colors.shadow): string {
  return `${distance}px ${distance}px 0px ${color}`;
}

export const faces = {
  latin: { regular: 'Bricolage', bold: 'BricolageBold', script: 'Kalam' },
  burmese: { regular: 'NotoMyanmar', bold: 'NotoMyanmarBold', script: 'NotoMyanmar' },
} as const;

/**
 * Burmese stacks marks above and below the line, and looks larger at one size. `lineHeight` is the
 * font's own: iOS cuts any shortfall off the top. A line takes only `room` in a layout.
 */
export const burmeseType = { lineHeight: 2.184, room: 1.65, scale: 0.92, scaledFrom: 16 } as const;

export const typeScale = {
  amount: { size: 34, line: 42, face: 'bold' },
  display: { size: 26, line: 31, face: 'bold' },
  title: { size: 20, line: 26, face: 'bold' },
  strong: { size: 16, line: 21, face: 'bold' },
  body: { size: 16, line: 22, face: 'regular' },
  control: { size: 14, line: 19, face: 'regular' },
  small: { size: 13, line: 18, face: 'regular' },
  label: { size: 12, line: 16, face: 'bold' },
  tiny: { size: 11, line: 15, face: 'regular' },
  scribble: { size: 16, line: 21, face: 'script' },
} as const;
export type TypeVariant = keyof typeof typeScale;
