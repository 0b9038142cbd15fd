import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { SAMPLE_TYPES, sampleLabel, type SampleTags } from '@/domain/datasets/samples';
import { crmOfSample } from '@/domain/qc/crmNames';
import { assignCrm, pairDuplicates, setType, unpair } from '@/domain/qc/tagging';
import { Chip, ChipRow } from '../../components/Chip';
import { ChoiceSheet } from '../../components/ChoiceSheet';
import { ListRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import { NO_VALUE } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { useCrmLibrary } from '../../state/useCrmLibrary';
import { OriginalSheet } from './OriginalSheet';

/** What all the rows have in common, or undefined if they differ. */
function shared<Value>(rows: readonly number[], values: readonly Value[]): Value | undefined {
  const first = values[rows[0]!];
  return rows.every((row) => values[row] === first) ? first : undefined;
}

/** Type, CRM and pairing, for one row or many. Each change is saved at once. */
export function TagEditor({ rows }: { rows: readonly number[] }): ReactNode {
  const { t } = useWording();
  const { datasets } = useUseCases();
  const { dataset, samples } = useSurvey();
  const library = useCrmLibrary().data ?? [];
  const [picking, setPicking] = useState<'crm' | 'original' | null>(null);
  const retag = useAction((edit: (tags: SampleTags) => SampleTags) =>
    datasets.retag(dataset.id, edit),
  );
  const close = (): void => setPicking(null);

  const type = shared(rows, samples.types);
  const crmId = shared(rows, samples.crmIds);
  const originalRow = shared(rows, samples.originalRows);
  const crmName =
    rows.length === 1 || crmId
      ? (crmOfSample(samples, rows[0]!, library)?.name ?? t('sample.noCertificate'))
      : NO_VALUE;
  const originalName =
    originalRow === undefined
      ? NO_VALUE
      : originalRow === null
        ? t('sample.notPaired')
        : sampleLabel(samples, originalRow);

  return (
    <>
      <View role="radiogroup" aria-label={t('common.sampleType')}>
        <ChipRow>
          {SAMPLE_TYPES.map((choice) => (
            <Chip
              key={choice}
              role="radio"
              label={t(`sampleType.${choice}`)}
              isOn={choice === type}
              onPress={() => retag.run((tags) => setType(tags, rows, choice))}
            />
          ))}
        </ChipRow>
      </View>
      {type === 'crm' && (
        <ListRow
          icon="ribbon-outline"
          title={t('sample.crm')}
          value={crmName}
          onPress={() => setPicking('crm')}
        />
      )}
      {type === 'duplicate' && (
        <ListRow
          icon="copy-outline"
          title={t('sample.original')}
          value={originalName}
          onPress={() => setPicking('original')}
        />
      )}
      {type === 'original' && rows.length === 1 && <DuplicatesOf row={rows[0]!} />}
      <ErrorNotice error={retag.error} />
      {picking === 'crm' && (
        <ChoiceSheet
          title={t('sample.crm')}
          choices={[
            { value: null, label: t('sample.crmById') },
            ...library.map(({ id, name }) => ({ value: id, label: name })),
          ]}
          value={crmId}
          onChoose={(chosen) => retag.run((tags) => assignCrm(tags, rows, chosen))}
          onClose={close}
        />
      )}
      {picking === 'original' && (
        <OriginalSheet
          duplicateRows={rows}
          value={originalRow}
          onChoose={(chosen) =>
            retag.run((tags) =>
              chosen === null
                ? setType(unpair(tags, rows), rows, 'duplicate')
                : pairDuplicates(tags, rows, chosen),
            )
          }
          onClose={close}
        />
      )}
    </>
  );
}

function DuplicatesOf({ row }: { row: number }): ReactNode {
  const { t } = useWording();
  const { samples } = useSurvey();
  const labels = samples.originalRows.flatMap((original, other) =>
    original === row ? [sampleLabel(samples, other)] : [],
  );
  return (
    <ListRow
      icon="copy-outline"
      title={t('sample.pairedWith')}
      value={labels.join(', ') || t('sample.notPaired')}
    />
  );
}
