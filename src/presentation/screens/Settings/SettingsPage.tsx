import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { RowGroup } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import type { RouteProps } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { useUseCases } from '../../state/UseCasesProvider';
import { AnalysisGroup } from './AnalysisGroup';
import { AppearanceGroup } from './AppearanceGroup';

export function SettingsPage({ navigation }: RouteProps<'Settings'>): ReactNode {
  const { t } = useWording();
  const { settings } = useUseCases();
  const stored = useQuery({ queryKey: ['settings'], queryFn: () => settings.get() });
  useHeader(t('settings.title'));
  return (
    <Page>
      <AppearanceGroup />
      <Loaded query={stored}>{(current) => <AnalysisGroup current={current} />}</Loaded>
      <RowGroup title={t('settings.app')}>
        <ListRow
          icon="layers-outline"
          title={t('settings.mapSources')}
          onPress={() => navigation.navigate('MapSources')}
        />
        <ListRow
          icon="lock-closed-outline"
          title={t('privacy.title')}
          onPress={() => navigation.navigate('Privacy')}
        />
        <ListRow
          icon="information-circle-outline"
          title={t('about.title')}
          onPress={() => navigation.navigate('About')}
        />
      </RowGroup>
    </Page>
  );
}
