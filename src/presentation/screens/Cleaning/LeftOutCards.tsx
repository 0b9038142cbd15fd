import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import type { ImportRecord } from '@/domain/import/importRecord';
import { ActionButton } from '../../components/ActionButton';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { useWording } from '../../i18n/useWording';
import { translateKey } from '../../i18n/wording';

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
  const wording = useWording();
  const { t } = wording;
  const [shown, setShown] = useState(5);
  if (rows.length === 0) return null;
  return (
    <Card title={t('cleaning.setAside')} subtitle={t('cleaning.setAsideHint')}>
      <View>
        {rows.slice(0, shown).map(({ line, reason, label }) => (
          <ListRow
            key={line}
            title={translateKey(wording, `import.setAside.${reason}`)}
            subtitle={label}
            value={t('cleaning.line', { line })}
          />
        ))}
      </View>
      {shown < rows.length && (
        <ActionButton
          kind="plain"
          label={t('common.showMore')}
          onPress={() => setShown(shown + 50)}
        />
      )}
    </Card>
  );
}
