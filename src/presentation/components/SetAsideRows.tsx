import type { ReactNode } from 'react';
import type { ImportRecord } from '@/domain/import/importRecord';
import { useWording } from '../i18n/useWording';
import { translateKey } from '../i18n/wording';
import { ListRow } from './ListRow';
import { PagedRows } from './Paged';

interface SetAsideRowsProps {
  rows: ImportRecord['setAside'];
  atFirst?: number;
}

/** The rows of a file that are no measurements, each with its reason and line. */
export function SetAsideRows({ rows, atFirst }: SetAsideRowsProps): ReactNode {
  const wording = useWording();
  return (
    <PagedRows items={rows} atFirst={atFirst}>
      {({ line, reason, label }) => (
        <ListRow
          title={translateKey(wording, `import.setAside.${reason}`)}
          subtitle={label}
          value={wording.t('import.line', { line })}
        />
      )}
    </PagedRows>
  );
}
