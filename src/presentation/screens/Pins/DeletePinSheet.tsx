import type { ReactNode } from 'react';
import { ConfirmSheet } from '../../components/ConfirmSheet';
import { useWording } from '../../i18n/useWording';
import { useUseCases } from '../../state/UseCasesProvider';

interface DeletePinSheetProps {
  id: string;
  label: string;
  onDeleted?: () => void;
  onClose: () => void;
}

export function DeletePinSheet({ id, label, onDeleted, onClose }: DeletePinSheetProps): ReactNode {
  const { t } = useWording();
  const { pins } = useUseCases();
  return (
    <ConfirmSheet
      title={t('common.deleteNamed', { name: label })}
      message={t('pins.deleteMessage')}
      onConfirm={() => pins.remove(id).then(onDeleted)}
      onClose={onClose}
    />
  );
}
