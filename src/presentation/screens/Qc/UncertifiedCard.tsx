import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import type { Crm } from '@/domain/qc/crm';
import type { UncertifiedMaterial } from '@/domain/qc/qcSamples';
import { assignCrm } from '@/domain/qc/tagging';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { ChoiceList } from '../../components/ChoiceSheet';
import { ListRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import { PagedRows } from '../../components/Paged';
import { Sheet } from '../../components/Sheet';
import { NO_VALUE } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

interface UncertifiedCardProps {
  materials: readonly UncertifiedMaterial[];
  library: readonly Crm[];
}

export function UncertifiedCard({ materials, library }: UncertifiedCardProps): ReactNode {
  const { t } = useWording();
  const [opened, setOpened] = useState<UncertifiedMaterial | null>(null);
  return (
    <>
      {materials.length > 0 && (
        <Card title={t('qc.verdict.noCertificate')} subtitle={t('qc.uncertifiedHint')}>
          <PagedRows items={materials} atFirst={3}>
            {(material) => (
              <ListRow
                title={material.name || NO_VALUE}
                value={t('common.sampleCount', { count: material.rows.length })}
                onPress={() => setOpened(material)}
              />
            )}
          </PagedRows>
        </Card>
      )}
      {opened && <CertificateSheet {...opened} library={library} onClose={() => setOpened(null)} />}
    </>
  );
}

interface CertificateSheetProps extends UncertifiedMaterial {
  library: readonly Crm[];
  onClose: () => void;
}

function CertificateSheet({ name, rows, library, onClose }: CertificateSheetProps): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  const { datasets } = useUseCases();
  const { dataset } = useSurvey();
  const assign = useAction(
    (crmId: string) => datasets.retag(dataset.id, (tags) => assignCrm(tags, rows, crmId)),
    onClose,
  );

  function create(): void {
    onClose();
    navigation.navigate('CrmEditor', { name });
  }

  return (
    <Sheet title={name || t('qc.verdict.noCertificate')} onClose={onClose}>
      <ActionButton icon="add" label={t('qc.createCertificate')} onPress={create} />
      <ErrorNotice error={assign.error} />
      <View>
        <AppText variant="label" tone="neutral">
          {t('qc.useFromLibrary')}
        </AppText>
        <ChoiceList<string>
          title={t('qc.useFromLibrary')}
          choices={library.map((crm) => ({ value: crm.id, label: crm.name }))}
          value={undefined}
          onChoose={assign.run}
        />
      </View>
    </Sheet>
  );
}
