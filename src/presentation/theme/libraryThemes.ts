import { DefaultTheme, type Theme } from '@react-navigation/native';
import { configureFonts, type MD3Theme } from 'react-native-paper';
import { FONTS } from './fonts';
import type { Palette } from './palette';

/** Sets every colour that the app's few Paper components use. */
export function paperTheme(base: MD3Theme, palette: Palette): MD3Theme {
  return {
    ...base,
    dark: palette.isDark,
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
      surfaceDisabled: palette.divider,
      onSurfaceDisabled: palette.muted,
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
