import { type ReactNode, useMemo, useState } from 'react';
import { offeredPairs } from '@/domain/qc/duplicatePairs';
import { makePairs, type Pair } from '@/domain/qc/tagging';
import { ActionButton } from '../../components/ActionButton';
import { ButtonRow } from '../../components/ButtonRow';
import { CheckRow } from '../../components/ListRow';
import { ErrorNotice, Notice } from '../../components/Notice';
import { PagedRows } from '../../components/Paged';
import { Sheet } from '../../components/Sheet';
import { numberedText } from '../../i18n/qcText';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';

export function OfferedPairs(): ReactNode {
  const { t } = useWording();
  const { samples } = useSurvey();
  const [reviewed, setReviewed] = useState<Pair[] | null>(null);
  const pairs = useMemo(
    () => offeredPairs(samples.ids, samples).flatMap((offer) => offer.pairs),
    [samples],
  );
  return (
    <>
      {pairs.length > 0 && (
        <Notice title={t('qc.offered', { count: pairs.length })} message={t('qc.offeredHint')}>
          <ActionButton
            kind="outlined"
            label={t('qc.reviewPairs')}
            onPress={() => setReviewed(pairs)}
          />
        </Notice>
      )}
      {reviewed && <PairsSheet pairs={reviewed} onClose={() => setReviewed(null)} />}
    </>
  );
}

function PairsSheet({ pairs, onClose }: { pairs: Pair[]; onClose: () => void }): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { datasets } = useUseCases();
  const { dataset, samples } = useSurvey();
  const [chosen, setChosen] = useState(pairs);
  const confirm = useAction(
    () => datasets.retag(dataset.id, (tags) => makePairs(tags, chosen)),
    onClose,
  );
  const hasAll = chosen.length === pairs.length;
  const numbered = (row: number): string => numberedText(samples, row, wording);
  const footer = (
    <>
      <ErrorNotice error={confirm.error} />
      <ButtonRow>
        <ActionButton
          kind="outlined"
          label={t(hasAll ? 'common.selectNone' : 'common.selectAll')}
          onPress={() => setChosen(hasAll ? [] : pairs)}
        />
        <ActionButton
          label={t('qc.confirmPairs', { count: chosen.length })}
          disabled={chosen.length === 0}
          isBusy={confirm.isBusy}
          onPress={confirm.run}
        />
      </ButtonRow>
    </>
  );
  return (
    <Sheet title={t('qc.offered', { count: pairs.length })} onClose={onClose} footer={footer}>
      <PagedRows items={pairs}>
        {(pair) => (
          <CheckRow
            title={numbered(pair.row)}
            subtitle={t('qc.duplicateOf', { original: numbered(pair.originalRow) })}
            isChecked={chosen.includes(pair)}
            onChange={(isOn) =>
              setChosen(isOn ? [...chosen, pair] : chosen.filter((other) => other !== pair))
            }
          />
        )}
      </PagedRows>
    </Sheet>
  );
}
