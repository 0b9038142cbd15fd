import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useWording } from '../i18n/useWording';
import type { PacedAction } from '../state/usePacedAction';
import { ActionButton } from './ActionButton';
import type { GlyphName } from './Glyph';
import { StepList } from './StepList';

interface PacedButtonProps {
  icon: GlyphName;
  label: string;
  /** Each takes an equal share of the action's progress. */
  steps: readonly string[];
  action: Pick<PacedAction<[]>, 'isBusy' | 'progress' | 'cancel'>;
  disabled?: boolean;
  onPress: () => unknown;
}

/** Starts long work, and stays in place meanwhile, so that a double tap cannot land on Cancel. */
export function PacedButton({ steps, action, ...button }: PacedButtonProps): ReactNode {
  const { t } = useWording();
  const done = action.progress * steps.length;
  const current = Math.min(steps.length - 1, Math.floor(done));
  return (
    <>
      {action.isBusy && (
        <View style={styles.progress}>
          <View style={styles.steps}>
            <StepList steps={steps} current={current} fraction={done - current || undefined} />
          </View>
          <ActionButton kind="plain" label={t('common.cancel')} onPress={action.cancel} />
        </View>
      )}
      <ActionButton {...button} isBusy={action.isBusy} />
    </>
  );
}

const styles = StyleSheet.create({
  progress: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  steps: { flexGrow: 1, flexShrink: 1 },
});
