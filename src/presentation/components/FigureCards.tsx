import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACE } from '../theme/metrics';
import type { Tone } from '../theme/palette';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';

export interface Figure {
  label: string;
  value: string;
  note?: string;
  tone?: Tone;
}

/** The small cards of figures that stand under a chart. */
export function FigureCards({ figures }: { figures: readonly Figure[] }): ReactNode {
  const palette = usePalette();
  return (
    <View style={styles.row}>
      {figures.map(({ label, value, note, tone }) => (
        <View key={label} accessible style={[styles.card, { backgroundColor: palette.raised }]}>
          <AppText variant="caption">{label}</AppText>
          <AppText variant="figure" tone={tone}>
            {value}
          </AppText>
          {note !== undefined && <AppText variant="caption">{note}</AppText>}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
  card: {
    flexGrow: 1,
    minWidth: '28%',
    maxWidth: '100%',
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.control,
  },
});
