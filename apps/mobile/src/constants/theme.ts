// Design tokens, named by role, with a light and a dark value for each colour.
import { StyleSheet, useColorScheme } from 'react-native';

const light = {
  accent: '#5B52EE',
  accentSoft: '#EEEDFF',
  /** Filled buttons and chips, under `onAccent` text. */
  accentFill: '#5B52EE',
  /** Fills that carry no text. */
  accentBright: '#6C63FF',
  onAccent: '#FFFFFF',
  text: '#1A202C',
  secondary: '#4A5568',
  caption: '#5F6C80',
  success: '#276749',
  error: '#C53030',
  warning: '#9C4221',
  info: '#2B6CB0',
  page: '#F7FAFC',
  card: '#FFFFFF',
  sunken: '#EDF2F7',
  line: '#E2E8F0',
  /** The edge of a field or switch, at 3:1 against a card. */
  edge: '#8491A5',
  scrim: 'rgba(0, 0, 0, 0.5)',
  shadow: '0 3px 10px rgba(26, 32, 44, 0.25)',
  toast: '#1A202C',
  onToast: '#FFFFFF',
  toastAction: '#C3BFFF',
  dots: {
    neutral: '#E2E8F0',
    zero: '#A0AEC0',
    light: '#68D391',
    medium: '#38A169',
    full: '#22543D',
    future: '#B4BFCE',
    /** A week of the whole life in which nothing was due. */
    lived: '#9A96DE',
    milestone: '#ED8936',
  },
  /** Behind the days of a chapter, taken in turn. */
  chapters: ['#FDF0B8', '#D3E8FC', '#FDDDE8', '#FFE0C2', '#E6DCFD'],
  /** Card stripes and chart marks. */
  tones: {
    violet: '#6C63FF',
    green: '#48BB78',
    blue: '#4299E1',
    orange: '#ED8936',
    yellow: '#ECC94B',
    grey: '#CBD5E0',
  },
};

export type Colors = typeof light;

const dark: Colors = {
  accent: '#ABA6FF',
  accentSoft: '#2A2856',
  accentFill: '#5B52EE',
  accentBright: '#7C74FF',
  onAccent: '#FFFFFF',
  text: '#F1F5F9',
  secondary: '#C5CEDB',
  caption: '#9FACBE',
  success: '#7FDCA2',
  error: '#FC9595',
  warning: '#F6B877',
  info: '#86C3F2',
  page: '#10141B',
  card: '#1A202C',
  sunken: '#252D3B',
  line: '#2D3748',
  edge: '#718096',
  scrim: 'rgba(0, 0, 0, 0.65)',
  shadow: '0 3px 10px rgba(0, 0, 0, 0.6)',
  toast: '#E2E8F0',
  onToast: '#1A202C',
  toastAction: '#4339CA',
  dots: {
    neutral: '#29313F',
    zero: '#718096',
    light: '#2B7A4F',
    medium: '#48BB78',
    full: '#B9F6CF',
    future: '#4A5568',
    lived: '#7773BD',
    milestone: '#F6A04D',
  },
  chapters: ['#3F3716', '#17324F', '#452033', '#472C14', '#302653'],
  tones: { ...light.tones, violet: '#8C85FF', grey: '#4A5568' },
};

/** A picture is for paper, whatever the system's scheme. */
export const PRINT_COLORS: Colors = { ...light, page: light.card };
export const UPGRADE_GRADIENT = ['#5B52EE', '#7B3FD0'] as const;

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32, xxxl: 48 } as const;

export const radius = { xs: 4, sm: 8, md: 12, lg: 16, pill: 999 } as const;

export const size = {
  target: 44,
  page: 600,
  icon: 20,
  tabIcon: 24,
  tabBar: 60,
  check: 28,
  addButton: 60,
} as const;

export const opacity = { pressed: 0.65, disabled: 0.5, dimmed: 0.22 } as const;

export const font = {
  regular: 'Inter_400Regular',
  medium: 'Inter_500Medium',
  semibold: 'Inter_600SemiBold',
  bold: 'Inter_700Bold',
} as const;

export const typeScale = {
  figure: { size: 32, line: 38, family: font.bold },
  title: { size: 24, line: 30, family: font.bold },
  headline: { size: 20, line: 26, family: font.semibold },
  section: { size: 18, line: 24, family: font.semibold },
  strong: { size: 16, line: 22, family: font.semibold },
  body: { size: 16, line: 22, family: font.regular },
  smallStrong: { size: 14, line: 20, family: font.semibold },
  label: { size: 14, line: 20, family: font.medium },
  small: { size: 14, line: 20, family: font.regular },
  tag: { size: 12, line: 16, family: font.semibold },
  tab: { size: 12, line: 16, family: font.medium },
  caption: { size: 12, line: 16, family: font.regular },
  emoji: { size: 64, line: 76, family: font.regular },
} as const;

export const useIsDark = () => useColorScheme() === 'dark';

export const useColors = (): Colors => (useIsDark() ? dark : light);

/** A StyleSheet for each scheme, behind a hook that follows the system setting. */
export function themedStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  build: (colors: Colors) => Styles,
) {
  const lightStyles = StyleSheet.create(build(light));
  const darkStyles = StyleSheet.create(build(dark));
  return function useStyles() {
    return useIsDark() ? darkStyles : lightStyles;
  };
}

function luminanceOf(color: string): number {
  return [0.2126, 0.7152, 0.0722].reduce((sum, weight, index) => {
    const channel = parseInt(color.slice(1 + 2 * index, 3 + 2 * index), 16) / 255;
    return sum + weight * (channel <= 0.04045 ? channel / 12.92 : ((channel + 0.055) / 1.055) ** 2.4);
  }, 0);
}

/** WCAG's ratio between two `#RRGGBB` colours. */
export function contrastOf(a: string, b: string): number {
  const ratio = (luminanceOf(a) + 0.05) / (luminanceOf(b) + 0.05);
  return Math.max(ratio, 1 / ratio);
}

const LEAST_CHROMA = 48;

/** A habit's colour for its done days. Misses are grey, so a grey habit is drawn in ink. */
export function doneColorOf(color: string, colors: Colors): string {
  const channels = color.match(/\w\w/g)!.map((hex) => parseInt(hex, 16));
  return Math.max(...channels) - Math.min(...channels) < LEAST_CHROMA ? colors.text : color;
}
/** The colour of a tick: white where that reaches 3:1 on the fill, and dark elsewhere. */
export const inkOn = (fill: string) => (contrastOf(light.onAccent, fill) >= 3 ? light.onAccent : light.text);

/** Text on a habit's colour. Under white text the fill is darkened until the two reach 4.5:1. */
export function legibleOn(fill: string): { ink: string; fill: string } {
  const ink = inkOn(fill);
  if (ink !== light.onAccent || contrastOf(ink, fill) >= 4.5) return { ink, fill };
  return legibleOn(
    fill.replace(/\w\w/g, (hex) =>
      Math.floor(parseInt(hex, 16) * 0.95)
        .toString(16)
        .padStart(2, '0'),
    ),
  );
}
