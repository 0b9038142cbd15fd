import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useWording } from '../i18n/useWording';
import { describeError } from '../i18n/wording';
import { useDeferredShowing } from '../state/useDeferredShowing';
import { SPACE } from '../theme/metrics';
import { ActionButton } from './ActionButton';
import { AppText } from './AppText';
import { Vacancy } from './Vacancy';
import { Spinner } from './Spinner';

export interface Loadable<Data> {
  data: Data | undefined;
  error: unknown;
  refetch: () => unknown;
  progress?: number;
}

/** Shows a query's progress or error until its data is there. */
export function Loaded<Data>({
  query,
  children,
}: {
  query: Loadable<Data>;
  children: (data: Data) => ReactNode;
}): ReactNode {
  const wording = useWording();
  const { t, formats } = wording;
  const isShown = useDeferredShowing(query.data !== undefined);
  if (query.error) {
    return (
      <Vacancy
        icon="alert-circle-outline"
        title={t('common.couldNotLoad')}
        message={describeError(query.error, wording)}
      >
        <ActionButton label={t('common.tryAgain')} onPress={query.refetch} />
      </Vacancy>
    );
  }
  if (isShown && query.data !== undefined) return children(query.data);
  return (
    <View style={styles.waiting}>
      <Spinner size="large" />
      {query.progress !== undefined && (
        <AppText variant="caption">{formats.percent(query.progress * 100, 0)}</AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  waiting: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.md,
    padding: SPACE.xl,
  },
});
