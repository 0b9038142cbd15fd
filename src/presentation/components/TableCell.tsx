import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { FONTS } from '../theme/fonts';
import { SPACE } from '../theme/metrics';
import { type Palette, type Tone, toneColour } from '../theme/palette';
import { Glyph, type GlyphName } from './Glyph';
import { Tappable, type TappableProps } from './Tappable';

interface TableCellProps extends Pick<
  TappableProps,
  'onPress' | 'onLongPress' | 'aria-label' | 'aria-checked' | 'role'
> {
  /** Handed in, so that hundreds of cells do not each watch the theme. */
  palette: Palette;
  text: string;
  /** A second, smaller line. */
  note?: string;
  noteTone?: Tone;
  /** Tints the cell. The text must tell the same. */
  tone?: Tone;
  icon?: GlyphName;
  isStrong?: boolean;
  /** Names start at the left; figures end at the right. */
  isName?: boolean;
}

export function TableCell({
  palette,
  text,
  note,
  noteTone,
  tone,
  icon,
  isStrong,
  isName,
  ...control
}: TableCellProps): ReactNode {
  const style = [
    styles.cell,
    icon && styles.withIcon,
    tone && { backgroundColor: palette.tint[tone] },
  ];
  const align = isName ? styles.name : styles.figure;
  const lines = (
    <>
      <Text
        numberOfLines={isName && note !== undefined ? 1 : 2}
        ellipsizeMode={isName && note !== undefined ? 'middle' : 'tail'}
        style={[
          styles.text,
          align,
          isStrong && styles.strong,
          { color: tone ? toneColour(palette, tone) : palette.ink },
        ]}
      >
        {text}
      </Text>
      {note !== undefined && (
        <Text
          numberOfLines={1}
          style={[styles.note, align, { color: toneColour(palette, noteTone ?? 'neutral') }]}
        >
          {note}
        </Text>
      )}
    </>
  );
  const content = icon ? (
    <>
      <Glyph name={icon} size={18} />
      <View style={styles.lines}>{lines}</View>
    </>
  ) : (
    lines
  );
  return control.onPress ? (
    <Tappable style={style} {...control}>
      {content}
    </Tappable>
  ) : (
    <View style={style}>{content}</View>
  );
}

const styles = StyleSheet.create({
  cell: { flex: 1, justifyContent: 'center', paddingHorizontal: SPACE.sm },
  withIcon: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  lines: { flex: 1 },
  text: { fontFamily: FONTS.regular, fontSize: 14, lineHeight: 20 },
  strong: { fontFamily: FONTS.strong },
  note: { fontFamily: FONTS.regular, fontSize: 12, lineHeight: 17 },
  name: { textAlign: 'left', paddingLeft: SPACE.xs },
  figure: { textAlign: 'right', fontVariant: ['tabular-nums'] },
});
