import type { ReactNode } from 'react';
import { ActivityIndicator, type ActivityIndicatorProps } from 'react-native';
import { useWording } from '../i18n/useWording';
import { usePalette } from '../theme/usePalette';

/** The system's own. Paper's is turned by JavaScript, and so slows the work that it waits for. */
export function Spinner(props: ActivityIndicatorProps): ReactNode {
  const { t } = useWording();
  return (
    <ActivityIndicator aria-label={t('common.loading')} color={usePalette().primary} {...props} />
  );
}
