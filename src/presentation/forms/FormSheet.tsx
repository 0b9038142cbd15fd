import type { PropsWithChildren, ReactNode } from 'react';
import { ActionButton } from '../components/ActionButton';
import { ButtonRow } from '../components/ButtonRow';
import { ErrorNotice } from '../components/Notice';
import { Sheet, type SheetProps } from '../components/Sheet';
import { useWording } from '../i18n/useWording';
import type { Action } from '../state/useAction';

interface FormSheetProps extends Omit<SheetProps, 'footer'> {
  save: Pick<Action<[]>, 'isBusy' | 'error'>;
  onSubmit: () => unknown;
  /** A button to stand beside Save. */
  otherAction?: ReactNode;
}

/** A sheet with a Save button, and the error of a failed save in view above it. */
export function FormSheet({
  save,
  onSubmit,
  otherAction,
  ...sheet
}: PropsWithChildren<FormSheetProps>): ReactNode {
  const { t } = useWording();
  const footer = (
    <>
      <ErrorNotice error={save.error} />
      <ButtonRow>
        {otherAction}
        <ActionButton label={t('common.save')} isBusy={save.isBusy} onPress={onSubmit} />
      </ButtonRow>
    </>
  );
  return <Sheet {...sheet} footer={footer} />;
}
