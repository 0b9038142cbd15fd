import { useColorScheme } from 'react-native';
import { usePreferences } from '../state/preferences';
import { DARK_PALETTE, LIGHT_PALETTE, type Palette } from './palette';

export function usePalette(): Palette {
  const theme = usePreferences((preferences) => preferences.theme);
  const systemScheme = useColorScheme();
  return (theme === 'system' ? systemScheme : theme) === 'light' ? LIGHT_PALETTE : DARK_PALETTE;
}
