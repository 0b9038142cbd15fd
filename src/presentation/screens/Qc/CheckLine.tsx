import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Check } from '@/domain/qc/check';
import { AppText } from '../../components/AppText';
import { Badge } from '../../components/Badge';
import { TONE_GLYPHS } from '../../components/Notice';
import { Tappable } from '../../components/Tappable';
import { NO_VALUE } from '../../i18n/formats';
import {
  comparisonText,
  figureText,
  numberedText,
  reasonText,
  VERDICT_TONES,
} from '../../i18n/qcText';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { SPACE } from '../../theme/metrics';

export function CheckLine({ check, onPress }: { check: Check; onPress: () => void }): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { samples, dataset } = useSurvey();
  const { row, element, verdict, nearLod } = check;
  const tone = VERDICT_TONES[verdict];
  const figure = figureText(check, dataset.unit, wording);
  const notes = [comparisonText(check, dataset.unit, wording), reasonText(check, wording)];
  return (
    <Tappable onPress={onPress} style={styles.line}>
      <View style={styles.element}>
        <AppText variant="strong">{element}</AppText>
      </View>
      <View style={styles.texts}>
        <AppText>{numberedText(samples, row, wording)}</AppText>
        {notes.filter(Boolean).map((note) => (
          <AppText key={note} variant="caption">
            {note}
          </AppText>
        ))}
      </View>
      <View style={styles.result}>
        {figure !== NO_VALUE && <AppText variant="strong">{figure}</AppText>}
        <Badge tone={tone} icon={TONE_GLYPHS[tone]} label={t(`qc.verdict.${verdict}`)} />
        {nearLod && <AppText variant="caption">{t('qc.nearLod')}</AppText>}
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: SPACE.sm, paddingVertical: SPACE.md },
  element: { minWidth: 26 },
  texts: { flex: 1, alignItems: 'flex-start' },
  result: { maxWidth: '42%', alignItems: 'flex-end', gap: 2 },
});
