import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SPACE } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { Glyph } from './Glyph';
import { Tappable } from './Tappable';

const DIAMETER = 64;

/** What a list must leave free at its foot to scroll clear of the button. */
export const ROUND_ACTION_ROOM = DIAMETER + SPACE.xl;

/** The raised round + for a list's main action. */
export function RoundAction({
  label,
  onPress,
}: {
  label: string;
  onPress: () => unknown;
}): ReactNode {
  const palette = usePalette();
  const bottom = useSafeAreaInsets().bottom + SPACE.xl;
  return (
    <Tappable
      aria-label={label}
      onPress={() => onPress()}
      style={[
        styles.button,
        { bottom, backgroundColor: palette.primary, boxShadow: palette.shadow },
      ]}
    >
      <Glyph name="add" size={34} colour={palette.onPrimary} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    position: 'absolute',
    alignSelf: 'center',
    width: DIAMETER,
    height: DIAMETER,
    borderRadius: DIAMETER / 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
