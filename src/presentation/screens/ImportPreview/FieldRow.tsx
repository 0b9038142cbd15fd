import type { ReactNode } from 'react';
import type { ImportDraft } from '@/application/import/importUseCases';
import { columnsOf } from '@/domain/import/columns/readingColumns';
import type { MappedField } from '@/domain/import/importChoices';
import { CheckRow } from '../../components/ListRow';
import { PagedRows } from '../../components/Paged';
import { useWording } from '../../i18n/useWording';
import { columnName, exampleCells } from './previewWording';
import { SheetRow } from './SheetRow';
import type { Preview } from './usePreview';

const TITLES = {
  sampleId: 'common.sampleId',
  sampleType: 'common.sampleType',
  x: 'import.xColumn',
  y: 'import.yColumn',
} as const;

interface FieldRowProps {
  field: MappedField;
  preview: Preview;
  draft: ImportDraft;
}

/** Shows which column a field is read from, and lets another be chosen. */
export function FieldRow({
  field,
  preview,
  draft: { file, map, survey },
}: FieldRowProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { headers } = file.table;
  const { axes } = survey.placing;
  const mapped = {
    ...map.fields,
    x: axes?.x ?? null,
    y: axes?.y ?? null,
    ...preview.choices.fields,
  };
  const current = mapped[field] ?? null;
  const nameOf = (column: number | null): string =>
    column === null ? t('common.none') : columnName(headers, column, wording);

  function choose(column: number | null): void {
    const isAxis = field === 'x' || field === 'y';
    const kept = isAxis ? { x: mapped.x, y: mapped.y } : {};
    preview.choose({ fields: { ...preview.choices.fields, ...kept, [field]: column } });
  }

  /** Element columns and empty ones are the least likely to be meant, so they come last. */
  function candidates(): (number | null)[] {
    const ofReadings = new Set(map.readings.flatMap(columnsOf));
    const rank = (column: number): number =>
      ofReadings.has(column) ? 1 : exampleCells(map, column) || column === current ? 0 : 2;
    const ranks = headers.map((_, column) => rank(column));
    return [null, ...[...headers.keys()].sort((a, b) => ranks[a]! - ranks[b]! || a - b)];
  }

  return (
    <SheetRow title={t(TITLES[field])} value={nameOf(current)}>
      {(close) => (
        <PagedRows items={candidates()}>
          {(column) => (
            <CheckRow
              role="radio"
              title={nameOf(column)}
              subtitle={column === null ? undefined : exampleCells(map, column)}
              isChecked={column === current}
              onChange={() => {
                close();
                choose(column);
              }}
            />
          )}
        </PagedRows>
      )}
    </SheetRow>
  );
}
