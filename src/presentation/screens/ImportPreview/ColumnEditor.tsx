import { type ReactNode, useState } from 'react';
import { columnUse, headerUse, usedSources, withUse } from '@/domain/import/columnAccount';
import type { ReadingRole } from '@/domain/import/columns/elementHeaders';
import { columnsOf } from '@/domain/import/columns/readingColumns';
import type { ColumnUse } from '@/domain/import/importChoices';
import { ALL_SPECIES } from '@/domain/readings/species';
import { AppText } from '../../components/AppText';
import { Chip, ChipRow } from '../../components/Chip';
import { ListRow } from '../../components/ListRow';
import { Segments } from '../../components/Segments';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { columnName, exampleCells } from './previewWording';
import type { Preview } from './usePreview';

const UNITS = (['ppb', 'ppm', 'pct'] as const).map((value) => ({
  value,
  label: UNIT_SYMBOLS[value],
}));

const formulasOf = (kind: string): string[] =>
  ALL_SPECIES.flatMap((species) => (species.kind === kind ? species.formula : [])).sort();
const FORMULAS = [...formulasOf('element'), ...formulasOf('majorOxide')];

interface ColumnEditorProps {
  preview: Preview;
  layout: NonNullable<Preview['layout']>;
  column: number;
  /** Goes to another column, such as this one's error. */
  onEdit: (column: number) => void;
}

/** Each change is applied at once. */
export function ColumnEditor({
  preview,
  layout: { file, map },
  column,
  onEdit,
}: ColumnEditorProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { choices, choose } = preview;
  const { headers } = file.table;
  const source = usedSources(preview.shown?.survey).find(({ columns }) =>
    columnsOf(columns).includes(column),
  );
  const read = source ? columnUse(map, column) : null;
  const [use, setUse] = useState<Partial<ColumnUse>>(
    read ?? { formula: (columnUse(map, column) ?? headerUse(headers[column]!))?.formula },
  );
  const [isPicking, setPicking] = useState(!use.formula);

  function change(changed: Partial<ColumnUse>): void {
    setUse(changed);
    const { formula, role } = changed;
    choose(withUse(choices, column, formula && role ? { formula, role } : null));
  }

  const roles: { value: ReadingRole | undefined; label: string }[] = [
    { value: 'value', label: t('import.role.value') },
    { value: 'error', label: t('import.role.error') },
    { value: 'lod', label: t('common.lod') },
    { value: undefined, label: t('import.unused') },
  ];
  const isValue = source?.columns.value.column === column;
  return (
    <>
      <AppText tone="neutral">{exampleCells(map, column)}</AppText>
      <AppText variant="label">{t('import.use')}</AppText>
      <Segments
        title={t('import.use')}
        choices={roles}
        value={use.role}
        onChoose={(role) => change({ ...use, role })}
      />
      <AppText variant="label">{t('import.species')}</AppText>
      <ChipRow>
        {isPicking ? (
          FORMULAS.map((formula) => (
            <Chip
              key={formula}
              label={formula}
              isOn={formula === use.formula}
              onPress={() => {
                setPicking(false);
                change({ formula, role: use.role ?? 'value' });
              }}
            />
          ))
        ) : (
          <Chip label={use.formula!} onPress={() => setPicking(true)} />
        )}
      </ChipRow>
      {isValue && (
        <>
          <AppText variant="label">{t('common.unit')}</AppText>
          <Segments
            title={t('common.unit')}
            choices={UNITS}
            value={choices.units?.[column] ?? (source.origin === 'row' ? undefined : source.unit)}
            onChoose={(unit) => choose({ units: { ...choices.units, [column]: unit } })}
          />
          {columnsOf(source.columns)
            .slice(1)
            .map((other) => (
              <ListRow
                key={other}
                title={columnName(headers, other, wording)}
                subtitle={exampleCells(map, other)}
                onPress={() => onEdit(other)}
              />
            ))}
        </>
      )}
    </>
  );
}
