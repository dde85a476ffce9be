import { DarkTheme, DefaultTheme, type Theme as NavigationTheme } from '@react-navigation/native';
import { StyleSheet, type TextStyle, useWindowDimensions, type ViewStyle } from 'react-native';
import { MD3DarkTheme, MD3LightTheme, type MD3Theme, useTheme } from 'react-native-paper';
import { type Shades, TONE_COLORS } from './Palette';

export const MONOSPACE = 'RobotoMono_400Regular';
/** The least height and width of anything that can be pressed. */
export const TARGET = 48;
const WIDE_FROM = 600;

export type Tone = keyof typeof TONE_COLORS | 'accent';

export interface AppTheme extends MD3Theme {
  scheme: keyof Shades;
  header: { background: string; foreground: string; filled: boolean };
  tones: Record<Tone, string>;
  /** For text on a fill of any tone. */
  onTone: string;
}

function createTheme(scheme: keyof Shades, accent: Shades | undefined): AppTheme {
  const base = scheme === 'dark' ? MD3DarkTheme : MD3LightTheme;
  const primary = accent?.[scheme] ?? base.colors.primary;
  const onTone = scheme === 'dark' ? base.colors.background : '#FFFFFF';
  const filled = accent !== undefined && scheme === 'light';
  const quiet = scheme === 'dark' ? base.colors.elevation.level2 : base.colors.surfaceVariant;
  const { good, bad, caution, neutral } = TONE_COLORS;
  return {
    ...base,
    colors: { ...base.colors, primary, onPrimary: onTone, secondaryContainer: primary, onSecondaryContainer: onTone },
    scheme,
    header: { background: filled ? primary : quiet, foreground: filled ? onTone : base.colors.onSurface, filled },
    tones: {
      accent: primary,
      good: good[scheme],
      bad: bad[scheme],
      caution: caution[scheme],
      neutral: neutral[scheme],
    },
    onTone,
  };
}

const themes = new Map<string, AppTheme>();

/** A package's colour stands in for the primary one. The same arguments give the same object. */
export function themeFor(scheme: keyof Shades, accent?: Shades): AppTheme {
  const key = `${scheme} ${accent?.light}`;
  const theme = themes.get(key) ?? createTheme(scheme, accent);
  themes.set(key, theme);
  return theme;
}

export function navigationThemeFor({ dark, colors, header }: AppTheme): NavigationTheme {
  const base = dark ? DarkTheme : DefaultTheme;
  const { primary, background, onSurface: text, outlineVariant: border } = colors;
  return { ...base, colors: { ...base.colors, primary, background, text, border, card: header.background } };
}

export const useAppTheme = () => useTheme<AppTheme>();

export const useIsWide = (): boolean => useWindowDimensions().width > WIDE_FROM;

/** Makes a hook for styles that depend on the theme. Each theme's sheet is made once. */
export function themedStyles<T extends Record<string, ViewStyle | TextStyle>>(make: (theme: AppTheme) => T): () => T {
  const sheets = new WeakMap<object, T>();
  return function useThemedStyles() {
    const theme = useAppTheme();
    const sheet = sheets.get(theme) ?? StyleSheet.create(make(theme));
    sheets.set(theme, sheet);
    return sheet;
  };
}
