import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton } from '../../components/ActionButton';
import { Loaded } from '../../components/Loaded';
import { Vacancy } from '../../components/Vacancy';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { useCleanedElements, useDerived } from '../../state/useDerived';
import { SampleSheet } from '../Sample/SampleSheet';
import { ReadingsTable } from './ReadingsTable';
import { SelectionBar } from './SelectionBar';
import { BY_ID, nextSort, NO_FILTER, type TableSort } from './tableState';
import { TableToolbar } from './TableToolbar';

export function TableTab(): ReactNode {
  const { t } = useWording();
  const { datasets } = useUseCases();
  const { dataset, samples } = useSurvey();
  const [filter, setFilter] = useState(NO_FILTER);
  const [sort, setSort] = useState<TableSort | null>(null);
  const [selection, setSelection] = useState<ReadonlySet<number> | null>(null);
  const [opened, setOpened] = useState<{ row: number; element?: string } | null>(null);

  const shownSort =
    sort && (sort.column === BY_ID || dataset.selectedElements.includes(sort.column)) ? sort : null;
  const columns = useCleanedElements(dataset.selectedElements);
  const listed = useDerived(
    ['rows', filter, shownSort],
    async (pacing) => {
      const order = shownSort && {
        ...shownSort,
        by:
          shownSort.column === BY_ID
            ? ('id' as const)
            : await datasets.cleaned(dataset, shownSort.column),
      };
      const rows = await datasets.listRows(samples, { ...filter, sort: order }, pacing);
      return { rows, key: JSON.stringify([filter, shownSort]) };
    },
    { keepPrevious: true },
  );

  function toggle(row: number): void {
    const next = new Set(selection);
    if (!next.delete(row)) next.add(row);
    setSelection(next);
  }

  return (
    <View style={styles.tab}>
      <TableToolbar
        filter={filter}
        onFilter={setFilter}
        rowCount={listed.data?.rows.length}
        isSelecting={selection !== null}
        onSelecting={(isOn) => setSelection(isOn ? new Set() : null)}
      />
      <Loaded query={listed}>
        {({ rows, key }) =>
          rows.length === 0 ? (
            <Vacancy
              icon="search-outline"
              title={t('table.noMatch')}
              message={t('table.noMatchMessage')}
            >
              <ActionButton
                kind="outlined"
                label={t('table.clearFilters')}
                onPress={() => setFilter(NO_FILTER)}
              />
            </Vacancy>
          ) : (
            <ReadingsTable
              rows={rows}
              columns={columns}
              listingKey={key}
              sort={shownSort}
              selection={selection}
              onSort={(column) => setSort(nextSort(shownSort, column))}
              onPress={(row, element) => (selection ? toggle(row) : setOpened({ row, element }))}
              onLongPress={toggle}
            />
          )
        }
      </Loaded>
      {selection && (
        <SelectionBar
          selection={selection}
          listedRows={listed.data?.rows ?? []}
          onChange={setSelection}
        />
      )}
      {opened && <SampleSheet {...opened} onClose={() => setOpened(null)} />}
    </View>
  );
}

const styles = StyleSheet.create({ tab: { flex: 1 } });
