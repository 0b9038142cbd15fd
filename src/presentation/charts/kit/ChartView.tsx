import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { SvgXml } from 'react-native-svg';
import type { Markup } from '@/domain/markup';
import { useWording } from '../../i18n/useWording';
import { FONTS } from '../../theme/fonts';
import { usePalette } from '../../theme/usePalette';
import type { Canvas } from './canvas';
import { svgForPhones } from './svgForPhones';

interface ChartViewProps {
  /** What a screen reader says in place of the drawing. */
  label: string;
  /** Called again whenever its identity changes, so memoise it if the drawing is heavy. */
  draw: (canvas: Canvas) => Markup;
}

/** Shows a drawing at the width that it is given, left to right in every language. */
export function ChartView({ label, draw }: ChartViewProps): ReactNode {
  const palette = usePalette();
  const wording = useWording();
  const [width, setWidth] = useState(0);
  const xml = useMemo(
    () => (width > 0 ? svgForPhones(draw({ width, palette, wording })) : null),
    [draw, width, palette, wording],
  );
  return (
    <View
      accessible
      role="img"
      aria-label={label}
      style={xml === null && styles.unmeasured}
      // A hidden tab measures 0 in a browser, which is no reason to draw again.
      onLayout={({ nativeEvent: { layout } }) => setWidth((was) => Math.floor(layout.width) || was)}
    >
      <SvgXml xml={xml} style={styles.drawing} />
    </View>
  );
}

const styles = StyleSheet.create({
  unmeasured: { height: 280 },
  // Svg hands its style down to its text, though its type admits only a view's.
  drawing: { fontFamily: FONTS.regular } as ViewStyle,
});
