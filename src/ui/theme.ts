import type { TextStyle } from 'react-native';

export const colours = {
  night: '#0a0908',
  surface: '#151311',
  raised: '#221f1b',
  line: '#2e2a25',
  /** The edge of a control, at 3:1 on every surface. */
  edge: '#736a5f',
  text: '#f7f1e8',
  muted: '#aca294',
  accent: '#ffb340',
  accentWash: '#2b1f0d',
  onAccent: '#1c1200',
  good: '#7fd6a0',
  danger: '#ff8474',
  dangerWash: '#2d1512',
  scrim: 'rgba(5, 4, 3, 0.72)',
} as const;
export type Colour = keyof typeof colours;

/** The car's own lights, which are the app's only ornament. */
export const lampColours = { white: '#eef4ff', amber: '#ffa424', red: '#ff3b30' } as const;

/** Cool for the calm parts of a song, warm for the strong ones. */
export const sectionColours = {
  intro: '#8fa3c4',
  verse: '#5fb8c9',
  build: '#e6d36a',
  drop: '#ff6048',
  chorus: '#ffa94a',
  solo: '#cf8cf0',
  quiet: '#7a756e',
  outro: '#9a94d1',
} as const;

export const space = { xs: 4, s: 8, m: 12, l: 16, xl: 24, xxl: 40 } as const;
export const radius = { s: 6, m: 12, l: 20, round: 999 } as const;

/** The least that a thumb can hit. */
export const TOUCH_SIZE = 44;

export const TITLE_BAR_HEIGHT = 64;

export const typeScale = {
  display: { fontFamily: 'BarlowSemiCondensed_600SemiBold', fontSize: 34, lineHeight: 40 },
  title: { fontFamily: 'BarlowSemiCondensed_600SemiBold', fontSize: 23, lineHeight: 28 },
  strong: { fontFamily: 'Barlow_600SemiBold', fontSize: 17, lineHeight: 22 },
  body: { fontFamily: 'Barlow_400Regular', fontSize: 16, lineHeight: 23 },
  label: { fontFamily: 'Barlow_600SemiBold', fontSize: 14, lineHeight: 18 },
  caption: { fontFamily: 'Barlow_400Regular', fontSize: 14, lineHeight: 19 },
  overline: {
    fontFamily: 'Barlow_600SemiBold',
    fontSize: 12,
    lineHeight: 16,
    letterSpacing: 1.2,
    textTransform: 'uppercase',
  },
} as const satisfies Record<string, TextStyle>;

/** The halo of a lit lamp, from a six-digit hex colour. */
export function glow(colour: string, blur = 14) {
  return { boxShadow: `0 0 ${blur}px ${colour}73` };
}
