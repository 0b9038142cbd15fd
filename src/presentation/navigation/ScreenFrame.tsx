import type { PropsWithChildren, ReactNode } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../components/ActionButton';
import { Page } from '../components/Page';
import { Vacancy } from '../components/Vacancy';
import { useWording } from '../i18n/useWording';
import { describeError } from '../i18n/wording';
import { InertWhenCovered } from './InertWhenCovered';
import { useRoutes } from './routes';

function CrashNotice({ error, resetErrorBoundary }: FallbackProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const navigation = useRoutes();
  return (
    <Page>
      <Vacancy
        icon="bandage-outline"
        title={t('crash.title')}
        message={`${t('crash.message')}\n\n${describeError(error, wording)}`}
      >
        <ActionButton label={t('common.tryAgain')} onPress={resetErrorBoundary} />
        <ActionButton
          kind="outlined"
          label={t('crash.toProjects')}
          onPress={() => navigation.reset({ routes: [{ name: 'Projects' }] })}
        />
      </Vacancy>
    </Page>
  );
}

/** Around every screen, so that a crash in one leaves a way back. */
export function ScreenFrame({ children }: PropsWithChildren): ReactNode {
  return (
    <InertWhenCovered style={styles.frame}>
      <ErrorBoundary FallbackComponent={CrashNotice}>{children}</ErrorBoundary>
    </InertWhenCovered>
  );
}

const styles = StyleSheet.create({ frame: { flex: 1 } });
