import { type ReactNode, useState } from 'react';
import { unusedColumns, usedSources } from '@/domain/import/columnAccount';
import { columnsOf } from '@/domain/import/columns/readingColumns';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { ListRow } from '../../components/ListRow';
import { PagedRows } from '../../components/Paged';
import { Sheet } from '../../components/Sheet';
import { useWording } from '../../i18n/useWording';
import { ColumnEditor } from './ColumnEditor';
import { columnName, exampleCells, unitText } from './previewWording';
import type { Preview } from './usePreview';

export type ColumnsView = 'elements' | 'unused';

interface ColumnsSheetProps {
  preview: Preview;
  layout: NonNullable<Preview['layout']>;
  view: ColumnsView;
  onClose: () => void;
}

/** Lists the element columns or the unused ones. Tapping one shows its mapping in the same sheet. */
export function ColumnsSheet({ preview, layout, view, onClose }: ColumnsSheetProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const [edited, setEdited] = useState<number | null>(null);
  const { file, map } = layout;
  const survey = preview.shown?.survey;
  const nameOf = (column: number): string => columnName(file.table.headers, column, wording);

  if (edited !== null) {
    const done = <ActionButton label={t('common.done')} onPress={() => setEdited(null)} />;
    return (
      <Sheet title={nameOf(edited)} onClose={onClose} footer={done}>
        <ColumnEditor
          key={edited}
          preview={preview}
          layout={layout}
          column={edited}
          onEdit={setEdited}
        />
      </Sheet>
    );
  }
  return view === 'elements' ? (
    <Sheet title={t('import.elementColumns')} onClose={onClose}>
      <PagedRows items={usedSources(survey)} atFirst={50}>
        {(source) => (
          <ListRow
            title={source.columns.species.formula}
            subtitle={columnsOf(source.columns).map(nameOf).join(', ')}
            value={unitText(source, wording)}
            onPress={() => setEdited(source.columns.value.column)}
          />
        )}
      </PagedRows>
    </Sheet>
  ) : (
    <Sheet title={t('import.unusedColumns')} onClose={onClose}>
      <AppText tone="neutral">{t('import.unusedHint')}</AppText>
      <PagedRows items={unusedColumns(file.table.headers, map, survey)}>
        {(column) => (
          <ListRow
            title={nameOf(column)}
            subtitle={exampleCells(map, column)}
            onPress={() => setEdited(column)}
          />
        )}
      </PagedRows>
    </Sheet>
  );
}
