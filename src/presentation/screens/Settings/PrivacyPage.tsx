import type { ReactNode } from 'react';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import { useHeader } from '../../navigation/useHeader';

const TOPICS = ['collected', 'tiles', 'shares', 'stored'] as const;

export function PrivacyPage(): ReactNode {
  const { t } = useWording();
  useHeader(t('privacy.title'));
  return (
    <Page>
      {TOPICS.map((topic) => (
        <Card key={topic} title={t(`privacy.${topic}.title`)}>
          <AppText>{t(`privacy.${topic}.text`)}</AppText>
        </Card>
      ))}
    </Page>
  );
}
