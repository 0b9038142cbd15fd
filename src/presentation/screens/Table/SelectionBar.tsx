import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { Sheet } from '../../components/Sheet';
import { useWording } from '../../i18n/useWording';
import { SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';
import { TagEditor } from '../Sample/TagEditor';

interface SelectionBarProps {
  selection: ReadonlySet<number>;
  listedRows: readonly number[];
  /** Null leaves selecting. */
  onChange: (selection: ReadonlySet<number> | null) => void;
}

export function SelectionBar({ selection, listedRows, onChange }: SelectionBarProps): ReactNode {
  const palette = usePalette();
  const { t } = useWording();
  const [isEditing, setEditing] = useState(false);
  const hasAll = listedRows.every((row) => selection.has(row));
  return (
    <View style={[styles.bar, { backgroundColor: palette.tint.primary }]}>
      <AppText variant="strong" style={styles.count}>
        {t('table.selected', { count: selection.size })}
      </AppText>
      <ActionButton
        kind="plain"
        label={t(hasAll ? 'common.selectNone' : 'common.selectAll')}
        onPress={() => onChange(new Set(hasAll ? [] : listedRows))}
      />
      <ActionButton
        label={t('common.edit')}
        disabled={selection.size === 0}
        onPress={() => setEditing(true)}
      />
      {isEditing && (
        <Sheet
          title={t('common.sampleCount', { count: selection.size })}
          onClose={() => setEditing(false)}
          footer={<ActionButton label={t('common.done')} onPress={() => onChange(null)} />}
        >
          <TagEditor rows={[...selection]} />
        </Sheet>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    padding: SPACE.sm,
    paddingStart: SPACE.lg,
  },
  count: { marginEnd: 'auto' },
});
