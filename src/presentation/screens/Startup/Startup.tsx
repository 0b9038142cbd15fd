import { loadAsync as loadFonts } from 'expo-font';
import { hide as hideSplash } from 'expo-splash-screen';
import { type ReactNode, useEffect, useState } from 'react';
import type { PreferenceUseCases } from '@/application/preferences/preferenceUseCases';
import type { UseCases } from '@/application/useCases';
import { Page } from '../../components/Page';
import { Vacancy } from '../../components/Vacancy';
import { applyAppearance } from '../../i18n/applyAppearance';
import { useWording } from '../../i18n/useWording';
import { describeError } from '../../i18n/wording';
import { ScreenStack } from '../../navigation/ScreenStack';
import { UseCasesProvider } from '../../state/UseCasesProvider';
import { FONT_FILES } from '../../theme/fonts';

export interface Wiring {
  /** Ready before the database, so that its failure is told in the user's language. */
  preferences: PreferenceUseCases;
  openUseCases(): Promise<UseCases>;
}

type Outcome = { useCases: UseCases } | { error: unknown };

async function start(wiring: Wiring): Promise<Outcome> {
  const opening = wiring.openUseCases().then(
    (useCases) => ({ useCases }),
    (error: unknown) => ({ error }),
  );
  // Without its fonts or saved look, the app still works.
  await Promise.allSettled([
    loadFonts(FONT_FILES),
    wiring.preferences.load().then(applyAppearance),
  ]);
  return opening;
}

export function Startup({ wiring }: { wiring: Wiring }): ReactNode {
  const wording = useWording();
  const [outcome, setOutcome] = useState<Outcome | null>(null);
  useEffect(() => void start(wiring).then(setOutcome).finally(hideSplash), [wiring]);

  if (!outcome) return null;
  if ('error' in outcome) {
    return (
      <Page>
        <Vacancy
          icon="lock-closed-outline"
          title={wording.t('storage.cannotOpen')}
          message={describeError(outcome.error, wording)}
        />
      </Page>
    );
  }
  return (
    <UseCasesProvider useCases={outcome.useCases}>
      <ScreenStack />
    </UseCasesProvider>
  );
}
