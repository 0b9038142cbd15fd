import type { ReactNode } from 'react';
import { type Appearance, THEME_CHOICES } from '@/application/preferences/preferenceUseCases';
import { RowGroup } from '../../components/Card';
import { ChoiceRow } from '../../components/ChoiceSheet';
import { ErrorNotice, Notice } from '../../components/Notice';
import { applyAppearance } from '../../i18n/applyAppearance';
import { LANGUAGES } from '../../i18n/languages';
import { awaitsRestart } from '../../i18n/platformLanguage';
import { useWording } from '../../i18n/useWording';
import { usePreferences } from '../../state/preferences';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

const BY_OWN_NAME = Object.entries(LANGUAGES)
  .map(([value, { name }]) => ({ value, label: name }))
  .sort((a, b) => (a.label < b.label ? -1 : 1));

export function AppearanceGroup(): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { preferences } = useUseCases();
  const appearance = usePreferences();
  const change = useAction(async (changes: Partial<Appearance>) => {
    await preferences.save({ ...appearance, ...changes });
    await applyAppearance({ ...appearance, ...changes });
  });
  return (
    <>
      <RowGroup title={t('settings.appearance')}>
        <ChoiceRow
          icon="language-outline"
          title={t('settings.language')}
          choices={[{ value: null, label: t('settings.deviceLanguage') }, ...BY_OWN_NAME]}
          value={appearance.language}
          onChoose={(language) => change.run({ language })}
        />
        <ChoiceRow
          icon="contrast-outline"
          title={t('settings.theme')}
          choices={THEME_CHOICES.map((value) => ({ value, label: t(`settings.themes.${value}`) }))}
          value={appearance.theme}
          onChoose={(theme) => change.run({ theme })}
        />
      </RowGroup>
      {awaitsRestart(wording) && <Notice message={t('settings.restartForDirection')} />}
      <ErrorNotice error={change.error} />
    </>
  );
}
