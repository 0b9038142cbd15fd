import { type ReactNode, useState } from 'react';
import type { Dataset } from '@/domain/datasets/dataset';
import { ActionButton } from '../../components/ActionButton';
import { ConfirmSheet } from '../../components/ConfirmSheet';
import { ItemCard } from '../../components/ItemCard';
import { Vacancy } from '../../components/Vacancy';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useUseCases } from '../../state/UseCasesProvider';

export function DatasetList({
  list,
  onImport,
}: {
  list: Dataset[];
  onImport: () => unknown;
}): ReactNode {
  const { t, formats } = useWording();
  const navigation = useRoutes();
  const { datasets } = useUseCases();
  const [deleting, setDeleting] = useState<Dataset | null>(null);
  return (
    <>
      {list.length === 0 && (
        <Vacancy
          icon="document-attach-outline"
          title={t('project.emptyTitle')}
          message={t('project.emptyMessage')}
        >
          <ActionButton icon="add" label={t('project.importCsv')} onPress={onImport} />
        </Vacancy>
      )}
      {list.map((dataset) => (
        <ItemCard
          key={dataset.id}
          icon="grid-outline"
          title={dataset.fileName}
          lines={[
            `${t(`vendor.${dataset.vendor}`)} · ${t('common.rowCount', { count: dataset.rowCount })}`,
            t('project.importedOn', { date: formats.dateTime(dataset.importedAt) }),
          ]}
          onOpen={() => navigation.navigate('Dataset', { datasetId: dataset.id })}
          onDelete={() => setDeleting(dataset)}
          menu={[
            {
              icon: 'location-outline',
              title: t('dataset.addPositions'),
              onPress: () => navigation.navigate('Positions', { datasetId: dataset.id }),
            },
            {
              icon: 'share-outline',
              title: t('dataset.export'),
              onPress: () => navigation.navigate('Export', { datasetId: dataset.id }),
            },
          ]}
        />
      ))}
      {deleting && (
        <ConfirmSheet
          title={t('common.deleteNamed', { name: deleting.fileName })}
          message={t('project.deleteMessage')}
          onConfirm={() => datasets.remove(deleting.id)}
          onClose={() => setDeleting(null)}
        />
      )}
    </>
  );
}
