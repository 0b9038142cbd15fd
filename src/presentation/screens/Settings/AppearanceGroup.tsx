import type { ReactNode } from 'react';
import { type Appearance, THEME_CHOICES } from '@/application/preferences/preferenceUseCases';
import { RowGroup } from '../../components/Card';
import { ChoiceRow } from '../../components/ChoiceSheet';
import { ErrorNotice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import { usePreferences } from '../../state/preferences';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

export function AppearanceGroup(): ReactNode {
  const { t } = useWording();
  const { preferences } = useUseCases();
  const appearance = usePreferences();
  const change = useAction(async (changes: Partial<Appearance>) => {
    await preferences.save({ ...appearance, ...changes });
    usePreferences.setState(changes);
  });
  return (
    <>
      <RowGroup title={t('settings.appearance')}>
        <ChoiceRow
          icon="contrast-outline"
          title={t('settings.theme')}
          choices={THEME_CHOICES.map((value) => ({ value, label: t(`settings.themes.${value}`) }))}
          value={appearance.theme}
          onChoose={(theme) => change.run({ theme })}
        />
      </RowGroup>
      <ErrorNotice error={change.error} />
    </>
  );
}
