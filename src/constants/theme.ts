import type { TextStyle } from 'react-native';
import { TEXT_SCALE } from './textScale';

export const palette = {
  page: '#08090C',
  card: '#13151B',
  raised: '#1C1F28',
  sunken: '#0E1015',
  border: 'rgba(255,255,255,0.06)',
  borderStrong: 'rgba(255,255,255,0.14)',
  scrim: 'rgba(0,0,0,0.6)',
  clear: 'transparent',
  text: '#F6F7FB',
  textMuted: 'rgba(246,247,251,0.62)',
  onAccent: '#08090C',
  blue: '#4DA3FF',
  blueMid: '#2F80E0',
  blueDeep: '#1C5FC4',
  blueBorder: 'rgba(77,163,255,0.45)',
  green: '#67E8B6',
  red: '#FF7A8E',
  amber: '#F2BD98',
} as const;

/** Each tone's colour for text and icons, and the tint that goes behind it. */
export const tones = {
  plain: { color: palette.text, tint: 'rgba(255,255,255,0.07)' },
  muted: { color: palette.textMuted, tint: 'rgba(255,255,255,0.07)' },
  blue: { color: palette.blue, tint: 'rgba(77,163,255,0.14)' },
  green: { color: palette.green, tint: 'rgba(103,232,182,0.13)' },
  red: { color: palette.red, tint: 'rgba(255,122,142,0.13)' },
  amber: { color: palette.amber, tint: 'rgba(242,189,152,0.13)' },
  onAccent: { color: palette.onAccent, tint: palette.blue },
} as const;

export type Tone = keyof typeof tones;

export const layout = {
  margin: 18,
  rowGap: 9,
  touch: 44,
  dockHeight: 64,
  columnWidth: 520,
} as const;

export const radius = { field: 14, card: 16.5, sheet: 20, pill: 999 } as const;

function face(
  fontFamily: string,
  size: number,
  lineHeight: number,
  letterSpacing = 0,
): TextStyle {
  return {
    fontFamily,
    fontSize: size * TEXT_SCALE,
    lineHeight: lineHeight * TEXT_SCALE,
    letterSpacing,
  };
}

/** Each weight is a font file of its own, so never set `fontWeight`. */
export const typeface = {
  headline: face('Manrope-ExtraBold', 30, 36, -0.9),
  title: face('Manrope-ExtraBold', 21, 27, -0.5),
  heading: face('Manrope-ExtraBold', 18, 23, -0.3),
  name: face('Manrope-ExtraBold', 16, 21, -0.25),
  strong: face('Manrope-Bold', 15, 21, -0.1),
  body: face('Manrope-Medium', 15, 21),
  /** Below 16, iOS browsers zoom in on a focused field. */
  input: face('Manrope-Medium', 16, 22),
  label: face('Manrope-Bold', 13, 18),
  labelSmall: face('Manrope-Bold', 12, 16),
  small: face('Manrope-SemiBold', 13, 18),
  caption: face('Manrope-SemiBold', 12, 16),
  tag: face('Manrope-Bold', 11, 15),
  eyebrow: {
    ...face('Manrope-ExtraBold', 11, 15, 1.1),
    textTransform: 'uppercase',
  },
  figureLarge: face('JetBrainsMono-Bold', 26, 32, -0.8),
  figure: face('JetBrainsMono-Bold', 15, 21, -0.3),
  figureSmall: face('JetBrainsMono-SemiBold', 12, 16, -0.2),
  mono: face('JetBrainsMono-Medium', 12, 16, -0.2),
} satisfies Record<string, TextStyle>;

export type TextVariant = keyof typeof typeface;

/** The centred column of a wide browser or a tablet. */
export const column = {
  width: '100%',
  maxWidth: layout.columnWidth,
  alignSelf: 'center',
} as const;

/** The line at the top of a screen that is not a tab. */
export const headerLine = {
  flexDirection: 'row',
  alignItems: 'center',
  gap: 10,
  paddingHorizontal: layout.margin,
  paddingTop: 4,
  paddingBottom: 12,
} as const;

/** The box around anything typed or picked. */
export const fieldBox = {
  borderRadius: radius.field,
  borderWidth: 1,
  borderColor: palette.borderStrong,
  backgroundColor: palette.card,
} as const;
