import Constants from 'expo-constants';
import type { ReactNode } from 'react';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import { useHeader } from '../../navigation/useHeader';

const CREDITS = ['crms', 'maps', 'software', 'translations'] as const;

export function AboutPage(): ReactNode {
  const { t } = useWording();
  const { name = '', version = '' } = Constants.expoConfig ?? {};
  useHeader(t('about.title'));
  return (
    <Page>
      <Card title={name} subtitle={t('about.version', { version })}>
        <AppText>{t('about.purpose')}</AppText>
      </Card>
      <Card title={t('about.credits')}>
        {CREDITS.map((credit) => (
          <AppText key={credit}>{t(`about.${credit}`)}</AppText>
        ))}
      </Card>
    </Page>
  );
}
