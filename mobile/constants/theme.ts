import type { TextStyle } from 'react-native';
import { deriveBrandColors } from './brandColors';

const LIGHT = {
  page: '#F4F7F5',
  surface: '#FFFFFF',
  /** A quiet ground inside a surface: a search box, a neutral pill. */
  inset: '#EDF1EF',
  border: '#E5ECE9',
  /** Outlines a control, so it is stronger than a card's border. */
  outline: '#87948E',
  text: '#0D0F0E',
  secondaryText: '#56635E',
  tabBar: '#1C1C1E',
  onTabBar: '#FFFFFF',
  onTabBarIdle: '#B4BBB8',
  scrim: 'rgba(0, 0, 0, 0.5)',
  success: '#166534',
  successGround: '#DCFCE7',
  warning: '#92400E',
  warningGround: '#FEF3C7',
  danger: '#B91C1C',
  dangerGround: '#FEE2E2',
  info: '#1D4ED8',
  infoGround: '#DBEAFE',
};

const DARK: typeof LIGHT = {
  page: '#0F1412',
  surface: '#19201D',
  inset: '#242C29',
  border: '#2B3531',
  outline: '#66746E',
  text: '#F1F5F3',
  secondaryText: '#A5B2AC',
  tabBar: '#2A302D',
  onTabBar: '#FFFFFF',
  onTabBarIdle: '#B4BBB8',
  scrim: 'rgba(0, 0, 0, 0.7)',
  success: '#86EFAC',
  successGround: '#14301F',
  warning: '#FCD34D',
  warningGround: '#37290B',
  danger: '#FCA5A5',
  dangerGround: '#3B1717',
  info: '#93C5FD',
  infoGround: '#152445',
};

/** Each weight is its own family, so styles never set `fontWeight`. */
const fonts = {
  regular: 'Inter_400Regular',
  strong: 'Inter_600SemiBold',
  heavy: 'Inter_800ExtraBold',
  serif: 'SourceSerif4_600SemiBold',
} as const;

const type = {
  display: { fontFamily: fonts.serif, fontSize: 34, lineHeight: 42 },
  figure: { fontFamily: fonts.heavy, fontSize: 34, lineHeight: 42, letterSpacing: -0.6 },
  title: { fontFamily: fonts.heavy, fontSize: 26, lineHeight: 32, letterSpacing: -0.5 },
  heading: { fontFamily: fonts.heavy, fontSize: 20, lineHeight: 26, letterSpacing: -0.3 },
  name: { fontFamily: fonts.heavy, fontSize: 16, lineHeight: 22, letterSpacing: -0.1 },
  bodyStrong: { fontFamily: fonts.strong, fontSize: 16, lineHeight: 22 },
  body: { fontFamily: fonts.regular, fontSize: 16, lineHeight: 22 },
  smallStrong: { fontFamily: fonts.strong, fontSize: 14, lineHeight: 20 },
  small: { fontFamily: fonts.regular, fontSize: 14, lineHeight: 20 },
  caption: { fontFamily: fonts.strong, fontSize: 12, lineHeight: 16 },
  label: {
    fontFamily: fonts.heavy,
    fontSize: 12,
    lineHeight: 16,
    letterSpacing: 0.9,
    textTransform: 'uppercase',
  },
} as const;

/** Inter would draw the x in “0132 x204” or “a2x4@” as a times sign. */
export const AS_TYPED: TextStyle = { fontVariant: ['no-contextual'] };

export type Tone = 'neutral' | 'brand' | 'success' | 'warning' | 'danger' | 'info';

export function createTheme(primaryColor: string, dark: boolean) {
  const base = dark ? DARK : LIGHT;
  const colors = { ...base, ...deriveBrandColors(primaryColor, dark, [base.page, base.surface, base.inset]) };
  const tones: Record<Tone, { text: string; ground: string }> = {
    neutral: { text: colors.secondaryText, ground: colors.inset },
    brand: { text: colors.brandText, ground: colors.brandGround },
    success: { text: colors.success, ground: colors.successGround },
    warning: { text: colors.warning, ground: colors.warningGround },
    danger: { text: colors.danger, ground: colors.dangerGround },
    info: { text: colors.info, ground: colors.infoGround },
  };
  return {
    dark,
    colors,
    tones,
    fonts,
    type,
    space: { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 },
    radius: { sm: 8, md: 12, lg: 16, pill: 999 },
    size: { touch: 44, field: 48, column: 720, wideColumn: 1120, table: 1600, laptop: 1100 },
    shadow: {
      card: { boxShadow: '0 1px 3px rgba(13, 15, 14, 0.05)' },
      floating: { boxShadow: '0 6px 18px rgba(0, 0, 0, 0.22)' },
    },
  } as const;
}

export type Theme = ReturnType<typeof createTheme>;
