import type { ReactNode } from 'react';
import { useWording } from '../i18n/useWording';
import { useAction } from '../state/useAction';
import { ActionButton } from './ActionButton';
import { AppText } from './AppText';
import { ButtonRow } from './ButtonRow';
import { ErrorNotice } from './Notice';
import { Sheet } from './Sheet';

interface ConfirmSheetProps {
  title: string;
  message: string;
  /** "Delete" unless given. */
  confirmLabel?: string;
  tone?: 'danger' | 'primary';
  /** The sheet closes when this succeeds, and shows the error when it does not. */
  onConfirm: () => Promise<unknown>;
  onClose: () => void;
}

export function ConfirmSheet({
  title,
  message,
  confirmLabel,
  tone = 'danger',
  onConfirm,
  onClose,
}: ConfirmSheetProps): ReactNode {
  const { t } = useWording();
  const confirm = useAction(onConfirm, onClose);
  return (
    <Sheet title={title} onClose={onClose}>
      <AppText>{message}</AppText>
      <ErrorNotice error={confirm.error} />
      <ButtonRow>
        <ActionButton kind="outlined" label={t('common.cancel')} onPress={onClose} />
        <ActionButton
          tone={tone}
          label={confirmLabel ?? t('common.delete')}
          isBusy={confirm.isBusy}
          onPress={confirm.run}
        />
      </ButtonRow>
    </Sheet>
  );
}
