import { DefaultTheme, type Theme } from '@react-navigation/native';
import { configureFonts, MD3DarkTheme, MD3LightTheme, type MD3Theme } from 'react-native-paper';
import { FONTS } from './fonts';
import type { Palette } from './palette';

export function paperTheme(palette: Palette): MD3Theme {
  const base = palette.isDark ? MD3DarkTheme : MD3LightTheme;
  return {
    ...base,
    roundness: 8,
    fonts: configureFonts({ config: { fontFamily: FONTS.regular, letterSpacing: 0 } }),
    colors: {
      ...base.colors,
      primary: palette.primary,
      onPrimary: palette.onPrimary,
      background: palette.card,
      surface: palette.card,
      surfaceVariant: palette.raised,
      onSurface: palette.ink,
      onSurfaceVariant: palette.muted,
      outline: palette.outline,
      outlineVariant: palette.divider,
      error: palette.danger,
    },
  };
}

export function navigationTheme(palette: Palette): Theme {
  const regular = { fontFamily: FONTS.regular, fontWeight: 'normal' } as const;
  const strong = { fontFamily: FONTS.strong, fontWeight: 'normal' } as const;
  return {
    dark: palette.isDark,
    fonts: { regular, medium: strong, bold: strong, heavy: strong },
    colors: {
      ...DefaultTheme.colors,
      primary: palette.primary,
      background: palette.background,
      card: palette.card,
      text: palette.ink,
      border: palette.divider,
    },
  };
}
