import type { ReactNode } from 'react';
import { View } from 'react-native';
import type { GpsChoices, GpsColumns, GpsReading } from '@/domain/positions/gpsReading';
import type { GpsTable } from '@/domain/positions/gpsTable';
import { Card } from '../../components/Card';
import { ChoiceRow } from '../../components/ChoiceSheet';
import { CoordinateSystemPicker } from '../../components/CoordinateSystemPicker';
import { Notice } from '../../components/Notice';
import { PlacementSummary } from '../../components/PlacementSummary';
import { useWording } from '../../i18n/useWording';

/** On another grid a GPS file would locate nothing. */
const LOCATING_KINDS = ['wgs84', 'utm'] as const;

const COLUMN_TITLES = {
  name: 'common.sampleId',
  x: 'positions.preview.x',
  y: 'positions.preview.y',
} as const;

export interface GpsFileCardProps {
  fileName: string;
  table: GpsTable;
  reading: GpsReading;
  choices: GpsChoices;
  onChoose: (choices: GpsChoices) => void;
  encodingPicker: ReactNode;
}

/** How the file is read, and where its points fall. */
export function GpsFileCard({
  fileName,
  table,
  reading,
  choices,
  onChoose,
  encodingPicker,
}: GpsFileCardProps): ReactNode {
  const { t } = useWording();
  const { coordinateSystem = reading.system } = choices;
  const columns = { ...reading.columns, ...choices.columns };
  const headers = table.headers.map((header, value) => ({
    value,
    label: header || t('positions.preview.column', { number: value + 1 }),
    hint: table.sampled.find((cells) => cells[value])?.[value],
  }));
  const hasAxes = columns.x !== null && columns.y !== null;

  function chooseColumn(field: keyof GpsColumns, column: number): void {
    if (field === 'name') onChoose({ ...choices, columns: { ...choices.columns, name: column } });
    // Other coordinate columns may be in another system, which is then found afresh.
    else onChoose({ columns: { ...choices.columns, x: columns.x, y: columns.y, [field]: column } });
  }

  const columnRow = (field: keyof GpsColumns): ReactNode => (
    <ChoiceRow
      title={t(COLUMN_TITLES[field])}
      choices={headers}
      value={columns[field] ?? undefined}
      onChoose={(column) => chooseColumn(field, column)}
    />
  );

  return (
    <Card title={fileName} subtitle={t('positions.preview.pointCount', { count: table.rowCount })}>
      {reading.isGarbled && <Notice tone="warning" message={t('positions.refusals.garbled')} />}
      <View>
        {encodingPicker}
        {columnRow('name')}
        {!table.isGpx && columnRow('x')}
        {!table.isGpx && columnRow('y')}
      </View>
      {hasAxes && !table.isGpx && (
        <CoordinateSystemPicker
          key={`${columns.x} ${columns.y}`}
          value={coordinateSystem}
          writtenZone={reading.writtenZone}
          kinds={LOCATING_KINDS}
          onChange={(system) => onChoose({ ...choices, coordinateSystem: system })}
        />
      )}
      {hasAxes && reading.system && <PlacementSummary placement={reading.placement} />}
    </Card>
  );
}
