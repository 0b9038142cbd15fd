import type { ViewStyle } from 'react-native';
import { RADIUS } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';

/** The surface of whatever floats over the map. */
export function useFloatingStyle(): ViewStyle {
  const { card, divider, shadow } = usePalette();
  return {
    backgroundColor: card,
    borderColor: divider,
    borderWidth: 1,
    borderRadius: RADIUS.card,
    boxShadow: shadow,
  };
}
