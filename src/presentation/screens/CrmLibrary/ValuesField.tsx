import { type ReactNode, useState } from 'react';
import { type Control, useController } from 'react-hook-form';
import type { CertifiedValue } from '@/domain/qc/crm';
import type { CrmEntry } from '@/domain/qc/crmEntry';
import { RowGroup } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { Notice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import { translateKey } from '../../i18n/wording';
import { ValueRow } from './ValueRow';
import { ValueSheet } from './ValueSheet';

/** A certificate's lines, in alphabetical order. Each is typed in a sheet. */
export function ValuesField({
  control,
}: {
  control: Control<CrmEntry, unknown, CrmEntry>;
}): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { field, fieldState } = useController({ control, name: 'values' });
  const [open, setOpen] = useState<{ value?: CertifiedValue } | null>(null);
  const others = field.value.filter(({ element }) => element !== open?.value?.element);
  const problem = fieldState.error?.message;

  function keep(values: CertifiedValue[]): void {
    field.onChange(values.sort((a, b) => (a.element < b.element ? -1 : 1)));
    setOpen(null);
  }

  return (
    <>
      <RowGroup title={t('crms.certifiedValues')}>
        <ListRow
          icon="add-circle-outline"
          tone="primary"
          title={t('crms.addElement')}
          trailing={null}
          onPress={() => setOpen({})}
        />
        {field.value.map((value) => (
          <ValueRow key={value.element} value={value} onPress={() => setOpen({ value })} />
        ))}
      </RowGroup>
      {problem && <Notice tone="danger" message={translateKey(wording, problem)} />}
      {open && (
        <ValueSheet
          value={open.value}
          others={others}
          onDone={(value) => keep([...others, value])}
          onRemove={() => keep(others)}
          onClose={() => setOpen(null)}
        />
      )}
    </>
  );
}
