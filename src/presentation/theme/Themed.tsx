import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { type PropsWithChildren, type ReactNode, useEffect, useMemo } from 'react';
import { StyleSheet, useColorScheme } from 'react-native';
import { PaperProvider, useTheme } from 'react-native-paper';
import { Directed } from '../components/Directed';
import { Glyph, type GlyphName } from '../components/Glyph';
import { useWording } from '../i18n/useWording';
import { usePreferences } from '../state/preferences';
import { paperTheme } from './libraryThemes';
import { DARK_PALETTE, LIGHT_PALETTE, type Palette } from './palette';
import { PaletteContext } from './usePalette';

const PAPER_SETTINGS = {
  icon: ({ name, color, size }: { name: string; color?: string; size: number }) => (
    <Glyph name={name as GlyphName} colour={color} size={size} />
  ),
};

function useChosenPalette(): Palette {
  const theme = usePreferences((preferences) => preferences.theme);
  const systemScheme = useColorScheme();
  return (theme === 'system' ? systemScheme : theme) === 'light' ? LIGHT_PALETTE : DARK_PALETTE;
}

export function Themed({ children }: PropsWithChildren): ReactNode {
  const palette = useChosenPalette();
  const { direction } = useWording();
  // Importing one of Paper's themes by name would bring in all of its components.
  const base = useTheme();
  const theme = useMemo(() => paperTheme(base, palette), [base, palette]);
  useEffect(() => void setBackgroundColorAsync(palette.background), [palette]);

  return (
    <PaletteContext value={palette}>
      <PaperProvider theme={theme} settings={PAPER_SETTINGS}>
        <StatusBar style={palette.isDark ? 'light' : 'dark'} />
        <Directed
          direction={direction}
          style={[styles.root, { backgroundColor: palette.background }]}
        >
          {children}
        </Directed>
      </PaperProvider>
    </PaletteContext>
  );
}

const styles = StyleSheet.create({ root: { flex: 1 } });
