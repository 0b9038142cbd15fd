import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';
import { RADIUS, SPACE } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';
import { Glyph, type GlyphName } from './Glyph';
import { Tappable } from './Tappable';
import { Spinner } from './Spinner';

interface ActionButtonProps {
  label: string;
  onPress: () => unknown;
  kind?: 'filled' | 'outlined' | 'plain';
  tone?: 'primary' | 'danger';
  icon?: GlyphName;
  isBusy?: boolean;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** Unlike Paper's Button, its label wraps, so no translation is cut off. */
export function ActionButton({
  label,
  onPress,
  kind = 'filled',
  tone = 'primary',
  icon,
  isBusy,
  disabled,
  style,
}: ActionButtonProps): ReactNode {
  const palette = usePalette();
  const colour = kind === 'filled' ? palette.onPrimary : palette[tone];
  const ground = {
    filled: { backgroundColor: palette[tone] },
    outlined: { borderWidth: 1, borderColor: palette[tone] },
    plain: null,
  }[kind];
  return (
    <Tappable
      onPress={() => onPress()}
      disabled={disabled}
      aria-busy={isBusy}
      style={[styles.button, ground, style]}
    >
      {isBusy ? (
        <Spinner aria-hidden color={colour} />
      ) : (
        icon && <Glyph name={icon} size={20} colour={colour} />
      )}
      <AppText variant="strong" style={[styles.label, { color: colour }]}>
        {label}
      </AppText>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.control,
  },
  label: { textAlign: 'center' },
});
