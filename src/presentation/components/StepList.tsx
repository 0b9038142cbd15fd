import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useWording } from '../i18n/useWording';
import { SPACE } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';
import { Glyph } from './Glyph';
import { Spinner } from './Spinner';

interface StepListProps {
  steps: readonly string[];
  /** The index of the step under way. */
  current: number;
  /** How far along that step is, from 0 to 1. */
  fraction?: number;
}

/** Long work, as a checklist. */
export function StepList({ steps, current, fraction }: StepListProps): ReactNode {
  const palette = usePalette();
  const { formats } = useWording();
  function mark(index: number): ReactNode {
    if (index === current) return <Spinner aria-label={steps[index]} />;
    return index < current ? (
      <Glyph name="checkmark-circle" colour={palette.success} />
    ) : (
      <Glyph name="ellipse-outline" colour={palette.outline} />
    );
  }
  return (
    <View aria-live="polite" style={styles.list}>
      {steps.map((step, index) => (
        <View key={step} style={styles.step}>
          {mark(index)}
          <AppText
            variant={index === current ? 'strong' : 'body'}
            tone={index > current ? 'neutral' : undefined}
          >
            {step}
          </AppText>
          {index === current && fraction !== undefined && (
            <AppText variant="caption">{formats.percent(fraction * 100, 0)}</AppText>
          )}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.md },
  step: { flexDirection: 'row', alignItems: 'center', gap: SPACE.md },
});
