import { type ReactNode, useEffect, useState } from 'react';
import type { Crm } from '@/domain/qc/crm';
import { copiedValues, type CrmEntry, crmEntry } from '@/domain/qc/crmEntry';
import { ActionButton } from '../../components/ActionButton';
import { Card } from '../../components/Card';
import { Loaded } from '../../components/Loaded';
import { ErrorNotice } from '../../components/Notice';
import { Page } from '../../components/Page';
import { FormField } from '../../forms/FormField';
import { LeaveGuard } from '../../forms/LeaveGuard';
import { useValidatedForm } from '../../forms/useValidatedForm';
import { useWording } from '../../i18n/useWording';
import type { Wording } from '../../i18n/wording';
import { type RouteProps, type Routes, useRoutes } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { useAction } from '../../state/useAction';
import { useCrmLibrary } from '../../state/useCrmLibrary';
import { useUseCases } from '../../state/UseCasesProvider';
import { ValuesField } from './ValuesField';

type Start = Routes['CrmEditor'];

export function CrmEditorPage({ route: { params } }: RouteProps<'CrmEditor'>): ReactNode {
  const { t } = useWording();
  useHeader(t(params.crmId ? 'crms.edit' : 'crms.create'));
  return (
    <Loaded query={useCrmLibrary()}>
      {(library) => <CrmForm start={params} library={library} />}
    </Loaded>
  );
}

function firstEntry(
  { crmId, copyOfId, name = '' }: Start,
  library: Crm[],
  { t }: Wording,
): CrmEntry {
  const source = library.find(({ id }) => id === (crmId ?? copyOfId));
  if (!source) return { name, values: [] };
  return {
    name: crmId ? source.name : t('crms.copyName', { name: source.name }),
    values: copiedValues(source),
  };
}

function CrmForm({ start, library }: { start: Start; library: Crm[] }): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const navigation = useRoutes();
  const { crms } = useUseCases();
  const { control, handleSubmit, formState } = useValidatedForm(
    crmEntry(library.filter(({ id }) => id !== start.crmId)),
    firstEntry(start, library, wording),
  );
  const [isSaved, setSaved] = useState(false);
  const save = useAction(
    (entry: CrmEntry) => crms.save(entry, start.crmId),
    () => setSaved(true),
  );
  // Leaves only after a render in which the guard is down.
  useEffect(() => {
    if (isSaved) navigation.goBack();
  }, [isSaved, navigation]);

  const footer = (
    <>
      <ErrorNotice error={save.error} />
      <ActionButton
        label={t('common.save')}
        isBusy={save.isBusy}
        disabled={isSaved}
        onPress={handleSubmit((entry) => save.run(entry))}
      />
    </>
  );
  return (
    <Page footer={footer}>
      <LeaveGuard hasUnsavedText={formState.isDirty && !isSaved} />
      <Card>
        <FormField control={control} name="name" label={t('crms.name')} hint={t('crms.nameHint')} />
      </Card>
      <ValuesField control={control} />
    </Page>
  );
}
