import type { ReactNode } from 'react';
import type { ImportRecord } from '@/domain/import/importRecord';
import { ListRow } from '../../components/ListRow';
import { SetAsideRows } from '../../components/SetAsideRows';
import { useWording } from '../../i18n/useWording';
import { SheetRow } from './SheetRow';

/** A list row that counts the rows set aside, and opens them with their reasons. */
export function SetAsideRow({ rows }: { rows: ImportRecord['setAside'] }): ReactNode {
  const { t, formats } = useWording();
  const heading = { title: t('import.setAsideRows'), value: formats.number(rows.length) };
  if (rows.length === 0) return <ListRow {...heading} />;
  return <SheetRow {...heading}>{() => <SetAsideRows rows={rows} />}</SheetRow>;
}
