import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ImportDraft } from '@/application/import/importUseCases';
import { sampleLabel } from '@/domain/datasets/samples';
import { firstSelection } from '@/domain/import/newDataset';
import type { CombinedElement } from '@/domain/import/survey/combineColumns';
import { isNonDetect } from '@/domain/readings/flags';
import { AppText } from '../../components/AppText';
import { FrozenTable } from '../../components/FrozenTable';
import { TableCell } from '../../components/TableCell';
import { useWording } from '../../i18n/useWording';
import { SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';
import { measuredText } from '../Sample/readingText';

const ROWS_SHOWN = 20;

/** The first samples as they will be stored, pathfinder elements first, each under its source column. */
export const FirstRows = memo(function FirstRows({
  draft: { file, survey },
}: {
  draft: ImportDraft;
}): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const palette = usePalette();
  const { names, tags, elements } = survey;
  const rows = [...names.ids.slice(0, ROWS_SHOWN).keys()];
  const leading = firstSelection(survey);
  const place = ({ readings }: CombinedElement): number =>
    leading.indexOf(readings.element) + 1 || elements.length + 1;
  const sourceHeader = (element: string, column: number): string | undefined =>
    file.table.headers[column] === element ? undefined : file.table.headers[column];
  return (
    <>
      <AppText variant="heading">{t('import.firstRows')}</AppText>
      <View style={styles.frame}>
        <FrozenTable
          label={t('import.firstRows')}
          rows={rows}
          isWhole
          columns={[...elements].sort((a, b) => place(a) - place(b))}
          frozenWidth={128}
          columnWidth={88}
          corner={<TableCell palette={palette} isName isStrong text={t('common.sampleId')} />}
          renderHeader={({ readings, sources }) => (
            <TableCell
              palette={palette}
              isStrong
              text={readings.element}
              note={sourceHeader(readings.element, sources[0]!.columns.value.column)}
            />
          )}
          renderName={(row) => (
            <TableCell
              palette={palette}
              isName
              text={sampleLabel(names, row)}
              note={t(`sampleType.${tags.types[row]!}`)}
            />
          )}
          renderCell={(row, { readings }) => (
            <TableCell
              palette={palette}
              text={measuredText(readings, row, 'ppm', wording)}
              tone={isNonDetect(readings.flags[row]!) ? 'warning' : undefined}
            />
          )}
        />
      </View>
    </>
  );
});

// The table's columns are sized to fill the screen, so it runs from edge to edge.
const styles = StyleSheet.create({ frame: { marginHorizontal: -SPACE.lg } });
