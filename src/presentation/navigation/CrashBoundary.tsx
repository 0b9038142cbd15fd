import type { PropsWithChildren, ReactNode } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { ActionButton } from '../components/ActionButton';
import { Page } from '../components/Page';
import { Vacancy } from '../components/Vacancy';
import { useWording } from '../i18n/useWording';
import { describeError } from '../i18n/wording';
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

export function CrashBoundary({ children }: PropsWithChildren): ReactNode {
  return <ErrorBoundary FallbackComponent={CrashNotice}>{children}</ErrorBoundary>;
}
