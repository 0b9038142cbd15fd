import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { ActionButton } from '../../components/ActionButton';
import { Loaded } from '../../components/Loaded';
import { ErrorNotice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import type { RouteProps } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';
import { PrintedPages } from './PrintedPages';

export function ReportViewerPage({ route }: RouteProps<'ReportViewer'>): ReactNode {
  const { reportId } = route.params;
  const { t } = useWording();
  const { reports } = useUseCases();
  const backgroundColor = usePalette().card;
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.sm;
  const [viewerError, setViewerError] = useState<unknown>(null);
  const share = useAction(() => reports.share(reportId));
  const opened = useQuery({
    queryKey: ['report', reportId],
    queryFn: () => reports.open(reportId),
    staleTime: 'static',
  });
  useHeader(opened.data?.title);
  return (
    <Loaded query={opened}>
      {({ uri, title }) => (
        <>
          <PrintedPages uri={uri} title={title} onError={setViewerError} />
          <View style={[styles.footer, { backgroundColor, paddingBottom }]}>
            <ErrorNotice error={share.error ?? viewerError} />
            <ActionButton
              icon="share-outline"
              label={t('common.share')}
              isBusy={share.isBusy}
              onPress={share.run}
            />
          </View>
        </>
      )}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  footer: { gap: SPACE.sm, paddingHorizontal: SPACE.lg, paddingTop: SPACE.sm },
});
