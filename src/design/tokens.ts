export const colors = {
  page: '#0D1117',
  card: '#161B22',
  raised: '#1C2128',
  divider: '#21262D',
  outline: '#30363D',
  text: '#F0F6FC',
  textSoft: '#8B949E',
  /** The edge of a field or switch, which needs 3:1 against a card. */
  control: '#6E7681',
  emerald: '#10B981',
  emeraldTint: '#10B98126',
  emeraldDim: '#12785A',
  /** `textSoft` is too dim on a tinted card. */
  textOnTint: '#B1BAC4',
  yellow: '#EAB308',
  orange: '#F97316',
  red: '#EF4444',
  /** Red that stays readable as small text. */
  redText: '#F87171',
  violet: '#8B5CF6',
  scrim: '#010409CC',
} as const;

export const healthColors = {
  green: colors.emerald,
  yellow: colors.yellow,
  orange: colors.orange,
  red: colors.red,
} as const;

export function brainPaints(body: string): Record<'body' | 'ink' | 'light', string> {
  return { body, ink: colors.page, light: '#FFFFFF' };
}

export const chartColors = [
  colors.emerald,
  colors.violet,
  colors.orange,
  '#38BDF8',
  colors.yellow,
  '#F472B6',
  '#A3E635',
  '#94A3B8',
  '#FDBA74',
  '#C4B5FD',
] as const;

/** The colour of the nth app. Past the list, each hue is a golden angle on, so neighbours differ. */
export function appColor(index: number): string {
  return chartColors[index] ?? `hsl(${Math.round(Math.abs(index) * 137.5) % 360}, 65%, 62%)`;
}

/** Top to bottom. */
export const wallGradient = ['#2A0F14', colors.page] as const;

export const space = { xs: 4, sm: 8, md: 12, lg: 16, side: 20, xxl: 32, huge: 48 } as const;

export const radius = { tile: 12, card: 16, button: 20, hero: 24, pill: 999 } as const;

export const TOUCH_TARGET = 48;

/** Android takes a weight from the font file, so each weight is a family of its own. */
export const fonts = {
  regular: 'Inter_400Regular',
  semibold: 'Inter_600SemiBold',
  bold: 'Inter_700Bold',
  heavy: 'Inter_800ExtraBold',
} as const;

export const typeScale = {
  giant: { fontFamily: fonts.heavy, fontSize: 64, lineHeight: 70, letterSpacing: -2 },
  figure: { fontFamily: fonts.bold, fontSize: 40, lineHeight: 48, letterSpacing: -1 },
  display: { fontFamily: fonts.bold, fontSize: 32, lineHeight: 40, letterSpacing: -1 },
  title: { fontFamily: fonts.semibold, fontSize: 24, lineHeight: 32, letterSpacing: -0.5 },
  heading: { fontFamily: fonts.semibold, fontSize: 18, lineHeight: 24, letterSpacing: -0.3 },
  lead: { fontFamily: fonts.regular, fontSize: 17, lineHeight: 25 },
  strong: { fontFamily: fonts.semibold, fontSize: 15, lineHeight: 22 },
  body: { fontFamily: fonts.regular, fontSize: 15, lineHeight: 22 },
  small: { fontFamily: fonts.regular, fontSize: 13, lineHeight: 18 },
  label: { fontFamily: fonts.semibold, fontSize: 12, lineHeight: 16, letterSpacing: 0.5 },
  tab: { fontFamily: fonts.semibold, fontSize: 11, lineHeight: 16 },
} as const;
