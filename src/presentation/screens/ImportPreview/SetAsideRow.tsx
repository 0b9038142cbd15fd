import type { ReactNode } from 'react';
import type { ImportRecord } from '@/domain/import/importRecord';
import { ListRow } from '../../components/ListRow';
import { PagedRows } from '../../components/PagedRows';
import { useWording } from '../../i18n/useWording';
import { translateKey } from '../../i18n/wording';
import { SheetRow } from './SheetRow';

/** A list row that counts the rows set aside, and opens them with their reasons. */
export function SetAsideRow({ rows }: { rows: ImportRecord['setAside'] }): ReactNode {
  const wording = useWording();
  const { t, formats } = wording;
  const heading = { title: t('import.setAsideRows'), value: formats.number(rows.length) };
  if (rows.length === 0) return <ListRow {...heading} />;
  return (
    <SheetRow {...heading}>
      {() => (
        <PagedRows items={rows}>
          {({ line, reason, label }) => (
            <ListRow
              title={translateKey(wording, `import.setAside.${reason}`)}
              subtitle={label}
              value={t('import.line', { line })}
            />
          )}
        </PagedRows>
      )}
    </SheetRow>
  );
}
