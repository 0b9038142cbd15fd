import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { type PropsWithChildren, type ReactNode, useEffect, useMemo } from 'react';
import { StyleSheet } from 'react-native';
import { PaperProvider } from 'react-native-paper';
import { Directed } from '../components/Directed';
import { Glyph, type GlyphName } from '../components/Glyph';
import { useWording } from '../i18n/useWording';
import { paperTheme } from './libraryThemes';
import { usePalette } from './usePalette';

const PAPER_SETTINGS = {
  icon: ({ name, color, size }: { name: string; color?: string; size: number }) => (
    <Glyph name={name as GlyphName} colour={color} size={size} />
  ),
};

export function Themed({ children }: PropsWithChildren): ReactNode {
  const palette = usePalette();
  const { direction } = useWording();
  const theme = useMemo(() => paperTheme(palette), [palette]);
  useEffect(() => void setBackgroundColorAsync(palette.background), [palette]);

  return (
    <PaperProvider theme={theme} settings={PAPER_SETTINGS}>
      <StatusBar style={palette.isDark ? 'light' : 'dark'} />
      <Directed
        direction={direction}
        style={[styles.root, { backgroundColor: palette.background }]}
      >
        {children}
      </Directed>
    </PaperProvider>
  );
}

const styles = StyleSheet.create({ root: { flex: 1 } });
