import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE, TARGET } from '../theme/metrics';
import { type Tone, toneColour } from '../theme/palette';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';
import { Glyph, type GlyphName } from './Glyph';
import { Tappable, type TappableProps } from './Tappable';

export interface ListRowProps extends Pick<TappableProps, 'role' | 'aria-checked' | 'disabled'> {
  title: string;
  subtitle?: string;
  /** Muted text at the row's end. */
  value?: string;
  icon?: GlyphName;
  tone?: Tone;
  /** Takes the place of a pressable row's chevron; null shows nothing. */
  trailing?: ReactNode;
  onPress?: () => unknown;
}

export function ListRow({
  title,
  subtitle,
  value,
  icon,
  tone,
  trailing,
  onPress,
  ...props
}: ListRowProps): ReactNode {
  const palette = usePalette();
  const chevron = onPress && <Glyph name="chevron-forward" size={18} colour={palette.muted} />;
  const content = (
    <>
      {icon && <Glyph name={icon} colour={toneColour(palette, tone ?? 'primary')} />}
      <View style={styles.texts}>
        <AppText tone={tone}>{title}</AppText>
        {subtitle ? <AppText variant="caption">{subtitle}</AppText> : null}
      </View>
      {value !== undefined && (
        <View style={styles.value}>
          <AppText tone="neutral">{value}</AppText>
        </View>
      )}
      {trailing === undefined ? chevron : trailing}
    </>
  );
  if (!onPress) return <View style={styles.row}>{content}</View>;
  return (
    <Tappable onPress={() => onPress()} style={styles.row} {...props}>
      {content}
    </Tappable>
  );
}

interface CheckRowProps extends Pick<ListRowProps, 'title' | 'subtitle' | 'icon' | 'disabled'> {
  isChecked: boolean;
  onChange: (isChecked: boolean) => unknown;
  role?: 'checkbox' | 'radio';
}

const CHECK_GLYPHS = {
  checkbox: ['square-outline', 'checkbox'],
  radio: ['radio-button-off', 'radio-button-on'],
} as const;

export function CheckRow({
  isChecked,
  onChange,
  role = 'checkbox',
  ...props
}: CheckRowProps): ReactNode {
  const palette = usePalette();
  const [off, on] = CHECK_GLYPHS[role];
  return (
    <ListRow
      {...props}
      role={role}
      aria-checked={isChecked}
      onPress={() => onChange(!isChecked)}
      trailing={
        <Glyph
          name={isChecked ? on : off}
          size={24}
          colour={isChecked ? palette.primary : palette.outline}
        />
      }
    />
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.md,
    minHeight: TARGET + SPACE.xs,
    paddingVertical: SPACE.sm,
  },
  texts: { flex: 1, alignItems: 'flex-start' },
  value: { maxWidth: '50%' },
});
