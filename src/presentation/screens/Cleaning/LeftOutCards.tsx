import type { ReactNode } from 'react';
import { View } from 'react-native';
import type { ImportRecord } from '@/domain/import/importRecord';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { SetAsideRows } from '../../components/SetAsideRows';
import { useWording } from '../../i18n/useWording';

export function UnreadableCard({ unreadable }: Pick<ImportRecord, 'unreadable'>): ReactNode {
  const { t, formats } = useWording();
  const elements = Object.entries(unreadable);
  if (elements.length === 0) return null;
  return (
    <Card title={t('cleaning.unreadable')} subtitle={t('cleaning.unreadableHint')}>
      <View>
        {elements.map(([element, { count, examples }]) => (
          <ListRow
            key={element}
            title={element}
            subtitle={examples.join(' · ')}
            value={formats.number(count)}
          />
        ))}
      </View>
    </Card>
  );
}

export function SetAsideCard({ rows }: { rows: ImportRecord['setAside'] }): ReactNode {
  const { t } = useWording();
  if (rows.length === 0) return null;
  return (
    <Card title={t('cleaning.setAside')} subtitle={t('cleaning.setAsideHint')}>
      <SetAsideRows rows={rows} atFirst={5} />
    </Card>
  );
}
