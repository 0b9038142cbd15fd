import { type NavigationAction, useNavigation, usePreventRemove } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { ConfirmSheet } from '../components/ConfirmSheet';
import { useWording } from '../i18n/useWording';

/** Asks before a screen with unsaved text is left. */
export function LeaveGuard({ hasUnsavedText }: { hasUnsavedText: boolean }): ReactNode {
  const { t } = useWording();
  const navigation = useNavigation();
  const [leaving, setLeaving] = useState<NavigationAction | null>(null);
  usePreventRemove(hasUnsavedText, ({ data }) => setLeaving(data.action));
  if (!leaving) return null;
  return (
    <ConfirmSheet
      title={t('common.discardQuestion')}
      message={t('common.notSavedYet')}
      confirmLabel={t('common.discard')}
      onConfirm={async () => navigation.dispatch(leaving)}
      onClose={() => setLeaving(null)}
    />
  );
}
