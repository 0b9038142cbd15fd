import { memo, type ReactNode, useMemo, useState } from 'react';
import type { QcInputs } from '@/application/qc/qcUseCases';
import { CHECK_KINDS, type CheckKind } from '@/domain/qc/check';
import type { Crm } from '@/domain/qc/crm';
import type { QcReview } from '@/domain/qc/review';
import { Later } from '../../components/Later';
import { Loaded } from '../../components/Loaded';
import { ErrorNotice } from '../../components/Notice';
import { Page } from '../../components/Page';
import { Segments } from '../../components/Segments';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useCrmLibrary } from '../../state/useCrmLibrary';
import { useDerived } from '../../state/useDerived';
import { useUseCases } from '../../state/UseCasesProvider';
import { SampleSheet } from '../Sample/SampleSheet';
import { BlankElements } from './BlankElements';
import { CheckList } from './CheckList';
import { DuplicateCard } from './DuplicateCard';
import { OfferedPairs } from './OfferedPairs';
import { OutcomeBanner } from './OutcomeBanner';
import { PassRates } from './PassRates';
import { RecoveryCard } from './RecoveryCard';
import { ReshootCard } from './ReshootCard';
import { UncertifiedCard } from './UncertifiedCard';
import { UnpairedCard } from './UnpairedCard';

export function QcTab(): ReactNode {
  return (
    <Page>
      <Loaded query={useCrmLibrary()}>{(library) => <Judged library={library} />}</Loaded>
    </Page>
  );
}

/** What verdicts depend on, beyond the tags and fallback LODs that `useDerived` watches. */
const rulesKey = ({ dataset, settings, library }: QcInputs): unknown[] => [
  settings,
  dataset.blankElements,
  library.filter(({ builtIn }) => !builtIn),
];

function Judged({ library }: { library: Crm[] }): ReactNode {
  const { qc } = useUseCases();
  const survey = useSurvey();
  const inputs = useMemo(() => ({ ...survey, library }), [survey, library]);
  const review = useDerived(
    ['qcReview', inputs.dataset.selectedElements, ...rulesKey(inputs)],
    (pacing) => qc.review(inputs, pacing),
    { keepPrevious: true },
  );
  return <Loaded query={review}>{(ready) => <Verdicts inputs={inputs} review={ready} />}</Loaded>;
}

/** The selected elements' verdicts show at once, and those of the others follow. */
const Verdicts = memo(function Verdicts({
  inputs,
  review,
}: {
  inputs: QcInputs;
  review: QcReview;
}): ReactNode {
  const { t } = useWording();
  const { qc } = useUseCases();
  const overall = useDerived(
    ['qcOverall', ...rulesKey(inputs)],
    // Progress is not reported, since each step would render the whole tab again.
    ({ signal }) => qc.overall(inputs, { signal }),
    { keepPrevious: true },
  );
  const [kind, setKind] = useState<CheckKind>(() => mostPressingKind(review));
  const [opened, setOpened] = useState<{ row: number; element?: string } | null>(null);
  const { selected } = review;
  const { byElement } = overall.data ?? selected;

  return (
    <>
      <OutcomeBanner outcome={review.outcome} />
      {review.outcome.kind !== 'noQcSamples' && (
        <PassRates selected={selected.rates} overall={overall.data?.rates} />
      )}
      <ErrorNotice error={overall.error} />
      <Later>
        <ReshootCard reshoots={review.reshoots} onOpen={setOpened} />
        <Segments
          asTabs
          title={t('qc.checks')}
          choices={CHECK_KINDS.map((value) => ({ value, label: t(`qc.kind.${value}`) }))}
          value={kind}
          onChoose={setKind}
        />
        {kind === 'crm' && (
          <>
            <RecoveryCard byElement={byElement} ranked={selected.checks.crm} />
            <UncertifiedCard materials={review.uncertified} library={inputs.library} />
          </>
        )}
        {kind === 'blank' && <BlankElements />}
        {kind === 'duplicate' && (
          <>
            <OfferedPairs />
            <DuplicateCard byElement={byElement} ranked={selected.checks.duplicate} />
            <UnpairedCard rows={review.unpairedRows} onOpen={(row) => setOpened({ row })} />
          </>
        )}
        <CheckList key={kind} kind={kind} review={review} overall={overall} onOpen={setOpened} />
      </Later>
      {opened && (
        <SampleSheet row={opened.row} element={opened.element} onClose={() => setOpened(null)} />
      )}
    </>
  );
});

const mostPressingKind = ({ selected, insertion }: QcReview): CheckKind =>
  CHECK_KINDS.find((kind) => selected.rates[kind].fail > 0) ??
  CHECK_KINDS.find((kind) => insertion[kind].count > 0) ??
  'crm';
