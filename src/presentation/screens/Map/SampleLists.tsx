import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { sampleLabel, surveyRows } from '@/domain/datasets/samples';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { ListRow, type ListRowProps } from '../../components/ListRow';
import { PagedRows } from '../../components/Paged';
import { Sheet } from '../../components/Sheet';
import { Tappable } from '../../components/Tappable';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { keepLtr } from '../../i18n/wording';
import { useRoutes } from '../../navigation/routes';
import { useSurvey } from '../../state/SurveyProvider';
import { SPACE } from '../../theme/metrics';
import { measuredText } from '../Sample/readingText';
import { SampleSheet } from '../Sample/SampleSheet';
import { type MappedElement, sampleSymbol } from './sampleSymbol';
import { Swatch } from './Swatch';
import { useFloatingStyle } from './useFloatingStyle';

interface SampleRowsProps {
  rows: number[];
  onChoose: (row: number) => void;
  extrasOf?: (row: number) => Partial<ListRowProps>;
}

function SampleRows({ rows, onChoose, extrasOf }: SampleRowsProps): ReactNode {
  const { t } = useWording();
  const { samples } = useSurvey();
  return (
    <PagedRows items={rows}>
      {(row) => (
        <ListRow
          title={sampleLabel(samples, row)}
          subtitle={t(`sampleType.${samples.types[row]!}`)}
          onPress={() => onChoose(row)}
          {...extrasOf?.(row)}
        />
      )}
    </PagedRows>
  );
}

export function SpotSheet({
  rows,
  onChoose,
  onClose,
  ...mapped
}: SampleRowsProps & MappedElement & { onClose: () => void }): ReactNode {
  const wording = useWording();
  const { dataset, samples } = useSurvey();
  const { unit } = dataset;
  const extrasOf = (row: number): Partial<ListRowProps> => ({
    value: keepLtr(
      `${measuredText(mapped.readings, row, unit, wording)} ${UNIT_SYMBOLS[unit]}`,
      wording,
    ),
    trailing: <Swatch symbol={sampleSymbol(samples, mapped, row)} />,
  });
  function choose(row: number): void {
    onClose();
    onChoose(row);
  }
  return (
    <Sheet title={wording.t('map.atOneSpot', { count: rows.length })} onClose={onClose}>
      <SampleRows rows={rows} extrasOf={extrasOf} onChoose={choose} />
    </Sheet>
  );
}

/** Counts the survey samples that the map leaves off. Standards and blanks need no position. */
export function UnlocatedButton(): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  const floating = useFloatingStyle();
  const { dataset, samples } = useSurvey();
  const [opened, setOpened] = useState<'list' | number | null>(null);
  const close = (): void => setOpened(null);
  const rows = useMemo(
    () => surveyRows(samples).filter((row) => Number.isNaN(samples.positions.lat[row])),
    [samples],
  );
  function addPositions(): void {
    close();
    navigation.navigate('Positions', { datasetId: dataset.id });
  }
  return (
    <>
      {rows.length > 0 && (
        <Tappable onPress={() => setOpened('list')} style={[floating, styles.unlocated]}>
          <AppText variant="label" tone="warning">
            {t('map.unlocated', { count: rows.length })}
          </AppText>
        </Tappable>
      )}
      {opened === 'list' && (
        <Sheet
          title={t('map.unlocatedTitle')}
          onClose={close}
          footer={<ActionButton label={t('dataset.addPositions')} onPress={addPositions} />}
        >
          <SampleRows rows={rows} onChoose={setOpened} />
        </Sheet>
      )}
      {typeof opened === 'number' && <SampleSheet row={opened} onClose={close} />}
    </>
  );
}

const styles = StyleSheet.create({
  unlocated: { justifyContent: 'center', maxWidth: '100%', paddingHorizontal: SPACE.md },
});
