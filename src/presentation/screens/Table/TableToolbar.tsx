import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SAMPLE_TYPES } from '@/domain/datasets/samples';
import { AppText } from '../../components/AppText';
import { Chip, ChipRow } from '../../components/Chip';
import { ChoiceSheet } from '../../components/ChoiceSheet';
import { SelectedElementsChip } from '../../components/ElementPicker';
import { IconAction } from '../../components/IconAction';
import { SearchBox } from '../../components/SearchBox';
import { useWording } from '../../i18n/useWording';
import { SPACE } from '../../theme/metrics';
import type { TableFilter } from './tableState';

interface TableToolbarProps {
  filter: TableFilter;
  onFilter: (filter: TableFilter) => void;
  rowCount: number | undefined;
  isSelecting: boolean;
  onSelecting: (isSelecting: boolean) => void;
}

export function TableToolbar({
  filter,
  onFilter,
  rowCount,
  isSelecting,
  onSelecting,
}: TableToolbarProps): ReactNode {
  const { t } = useWording();
  const [isChoosingType, setChoosingType] = useState(false);
  const types = [null, ...SAMPLE_TYPES].map((type) => ({
    value: type,
    label: type ? t(`sampleType.${type}`) : t('table.allTypes'),
  }));
  return (
    <View style={styles.toolbar}>
      <View style={styles.search}>
        <SearchBox
          label={t('table.search')}
          value={filter.search}
          onChange={(search) => onFilter({ ...filter, search })}
        />
        <IconAction
          role="checkbox"
          aria-checked={isSelecting}
          icon={isSelecting ? 'checkbox' : 'checkbox-outline'}
          label={t('table.select')}
          onPress={() => onSelecting(!isSelecting)}
        />
      </View>
      <ChipRow>
        <SelectedElementsChip />
        <Chip
          label={types.find(({ value }) => value === filter.type)!.label}
          onPress={() => setChoosingType(true)}
        />
        {rowCount !== undefined && (
          <View style={styles.count}>
            <AppText variant="caption">{t('common.rowCount', { count: rowCount })}</AppText>
          </View>
        )}
      </ChipRow>
      {isChoosingType && (
        <ChoiceSheet
          title={t('common.sampleType')}
          choices={types}
          value={filter.type}
          onChoose={(type) => onFilter({ ...filter, type })}
          onClose={() => setChoosingType(false)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  toolbar: { padding: SPACE.sm, gap: SPACE.sm },
  search: { flexDirection: 'row', gap: SPACE.xs },
  count: { flexGrow: 1, alignItems: 'flex-end', paddingEnd: SPACE.xs },
});
