import { type ReactNode, useState } from 'react';
import type { Crm } from '@/domain/qc/crm';
import { AppText } from '../../components/AppText';
import { RowGroup } from '../../components/Card';
import { ItemCard } from '../../components/ItemCard';
import { ListRow } from '../../components/ListRow';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { useCrmLibrary } from '../../state/useCrmLibrary';
import { DeleteCrmSheet } from './DeleteCrmSheet';

export function CrmLibraryPage(): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  useHeader(t('settings.crmLibrary'));
  const create = (): void => navigation.navigate('CrmEditor', {});
  return (
    <Page mainAction={{ label: t('crms.create'), onPress: create }}>
      <Loaded query={useCrmLibrary()}>
        {(library) => (
          <>
            <CustomCrms crms={library.filter(({ builtIn }) => !builtIn)} />
            <BuiltInCrms crms={library.filter(({ builtIn }) => builtIn)} />
          </>
        )}
      </Loaded>
    </Page>
  );
}

function CustomCrms({ crms }: { crms: Crm[] }): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  const [deleting, setDeleting] = useState<Crm | null>(null);
  return (
    <>
      <AppText variant="heading">{t('crms.custom')}</AppText>
      {crms.length === 0 && <AppText tone="neutral">{t('crms.noCustom')}</AppText>}
      {crms.map((crm) => (
        <ItemCard
          key={crm.id}
          icon="flask-outline"
          title={crm.name}
          lines={[t('common.elementCount', { count: crm.values.length })]}
          onOpen={() => navigation.navigate('CrmDetail', { crmId: crm.id })}
          onDelete={() => setDeleting(crm)}
          menu={[
            {
              icon: 'create-outline',
              title: t('common.edit'),
              onPress: () => navigation.navigate('CrmEditor', { crmId: crm.id }),
            },
          ]}
        />
      ))}
      {deleting && <DeleteCrmSheet crm={deleting} onClose={() => setDeleting(null)} />}
    </>
  );
}

function BuiltInCrms({ crms }: { crms: Crm[] }): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  return (
    <RowGroup title={t('crms.builtIn')}>
      {crms.map(({ id, name, provenance }) => (
        <ListRow
          key={id}
          icon="ribbon-outline"
          title={name}
          subtitle={provenance && t(`crms.matrices.${provenance.matrix}`)}
          onPress={() => navigation.navigate('CrmDetail', { crmId: id })}
        />
      ))}
    </RowGroup>
  );
}
