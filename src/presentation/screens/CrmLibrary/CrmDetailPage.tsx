import type { ReactNode } from 'react';
import type { Crm, Provenance } from '@/domain/qc/crm';
import { spreadIsSd } from '@/domain/qc/crmEntry';
import { ActionButton } from '../../components/ActionButton';
import { ButtonRow } from '../../components/ButtonRow';
import { Card, RowGroup } from '../../components/Card';
import { Facts } from '../../components/Facts';
import { Loaded } from '../../components/Loaded';
import { Notice } from '../../components/Notice';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import type { RouteProps } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { useCrmLibrary } from '../../state/useCrmLibrary';
import { ValueRow } from './ValueRow';

export function CrmDetailPage({ route, navigation }: RouteProps<'CrmDetail'>): ReactNode {
  const { t } = useWording();
  const { crmId } = route.params;
  const library = useCrmLibrary();
  const crm = library.data?.find(({ id }) => id === crmId);
  useHeader(crm?.name);
  const footer = crm && (
    <ButtonRow>
      <ActionButton
        kind="outlined"
        icon="copy-outline"
        label={t('crms.copy')}
        onPress={() => navigation.replace('CrmEditor', { copyOfId: crmId })}
      />
      {!crm.builtIn && (
        <ActionButton
          icon="create-outline"
          label={t('common.edit')}
          onPress={() => navigation.navigate('CrmEditor', { crmId })}
        />
      )}
    </ButtonRow>
  );
  return (
    <Page footer={footer}>
      <Loaded query={library}>{() => crm && <Certificate crm={crm} />}</Loaded>
    </Page>
  );
}

function Certificate({ crm }: { crm: Crm }): ReactNode {
  const { t } = useWording();
  const groups = [
    { title: t('crms.certifiedValues'), values: crm.values.filter((value) => !value.indicative) },
    { title: t('crms.indicativeValues'), values: crm.values.filter((value) => value.indicative) },
  ].filter(({ values }) => values.length > 0);
  return (
    <>
      {crm.provenance && <Origin {...crm.provenance} />}
      {groups.map(({ title, values }) => (
        <RowGroup key={title} title={title}>
          {values.map((value) => (
            <ValueRow key={value.element} value={value} spreadIsSd={spreadIsSd(crm)} />
          ))}
        </RowGroup>
      ))}
    </>
  );
}

function Origin({ matrix, source }: Provenance): ReactNode {
  const { t } = useWording();
  return (
    <>
      <Card>
        <Facts
          facts={[
            [t('crms.matrix'), t(`crms.matrices.${matrix}`)],
            [t('crms.source'), t(`crms.sources.${source}`)],
          ]}
        />
      </Card>
      {source === 'nistTranscription' && <Notice tone="warning" message={t('crms.unchecked')} />}
    </>
  );
}
