import type { PropsWithChildren, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACE } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';
import { Glyph, type GlyphName } from './Glyph';
import { Tappable, type TappableProps } from './Tappable';

interface ChipProps extends TappableProps {
  label: string;
  icon?: GlyphName;
  /** Given, the chip is a toggle. Left out, it is a button that opens a picker. */
  isOn?: boolean;
}

export function Chip({ label, icon, isOn, style, ...props }: ChipProps): ReactNode {
  const palette = usePalette();
  const colour = isOn ? palette.onPrimary : palette.ink;
  const isToggle = isOn !== undefined;
  return (
    <Tappable
      role={isToggle ? 'checkbox' : 'button'}
      aria-checked={isOn}
      style={[styles.chip, { backgroundColor: isOn ? palette.primary : palette.raised }, style]}
      {...props}
    >
      {icon && <Glyph name={icon} size={18} colour={isOn ? colour : palette.primary} />}
      <AppText variant="strong" style={{ color: colour }}>
        {label}
      </AppText>
      {!isToggle && <Glyph name="chevron-down" size={16} colour={palette.muted} />}
    </Tappable>
  );
}

/** Chips or badges that wrap onto further lines. */
export function ChipRow({ children }: PropsWithChildren): ReactNode {
  return <View style={styles.row}>{children}</View>;
}

const styles = StyleSheet.create({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.xs,
    maxWidth: '100%',
    paddingHorizontal: SPACE.md,
    borderRadius: RADIUS.control,
  },
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: SPACE.sm },
});
