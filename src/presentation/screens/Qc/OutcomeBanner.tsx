import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Outcome } from '@/domain/qc/review';
import { AppText } from '../../components/AppText';
import { Glyph } from '../../components/Glyph';
import { TONE_GLYPHS } from '../../components/Notice';
import { outcomeText } from '../../i18n/qcText';
import { useWording } from '../../i18n/useWording';
import { RADIUS, SPACE } from '../../theme/metrics';
import { toneColour } from '../../theme/palette';
import { usePalette } from '../../theme/usePalette';

export function OutcomeBanner({ outcome }: { outcome: Outcome }): ReactNode {
  const palette = usePalette();
  const { title, message, tone } = outcomeText(outcome, useWording());
  return (
    <View role="status" style={[styles.banner, { backgroundColor: palette.tint[tone] }]}>
      <Glyph name={TONE_GLYPHS[tone]} size={32} colour={toneColour(palette, tone)} />
      <View style={styles.texts}>
        <AppText variant="title" tone={tone}>
          {title}
        </AppText>
        <AppText>{message}</AppText>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  banner: { flexDirection: 'row', gap: SPACE.md, padding: SPACE.lg, borderRadius: RADIUS.card },
  texts: { flex: 1, alignItems: 'flex-start' },
});
