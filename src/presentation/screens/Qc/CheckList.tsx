import { type ReactNode, useMemo, useState } from 'react';
import type { Check, CheckKind } from '@/domain/qc/check';
import type { Findings } from '@/domain/qc/findings';
import type { QcReview } from '@/domain/qc/review';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { ChipRow } from '../../components/Chip';
import { type Loadable, Loaded } from '../../components/Loaded';
import { PagedRows } from '../../components/Paged';
import { Vacancy } from '../../components/Vacancy';
import { nearLodText, ruleText } from '../../i18n/qcText';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import { useSurvey } from '../../state/SurveyProvider';
import { CheckLine } from './CheckLine';
import { ChoiceChip } from '../../components/PickerChips';

interface CheckListProps {
  kind: CheckKind;
  review: QcReview;
  overall: Loadable<Findings>;
  onOpen: (check: Check) => void;
}

/** One kind's checks, failures first: of the selected elements, of all, or of one. */
export function CheckList({ kind, review, overall, onOpen }: CheckListProps): ReactNode {
  const wording = useWording();
  const { t, formats } = wording;
  const { dataset, settings } = useSurvey();
  const [scope, setScope] = useState('selected');
  const { count, percent } = review.insertion[kind];
  if (count === 0) return <NoSamples kind={kind} />;

  const scopes = [
    { value: 'selected', label: t('common.selectedElements') },
    { value: 'all', label: t('qc.allElements') },
    ...[...dataset.elements].sort().map((element) => ({ value: element, label: element })),
  ];
  const lines = (findings: Findings, element?: string): ReactNode => (
    <Lines key={scope} checks={findings.checks[kind]} element={element} onOpen={onOpen} />
  );
  return (
    <Card
      title={t(`qc.listTitle.${kind}`)}
      subtitle={t('qc.inserted', { count, percent: formats.percent(percent) })}
    >
      <ChipRow>
        <ChoiceChip title={t('qc.checks')} choices={scopes} value={scope} onChoose={setScope} />
      </ChipRow>
      {scope === 'selected' ? (
        lines(review.selected)
      ) : (
        <Loaded query={overall}>{(all) => lines(all, scope === 'all' ? undefined : scope)}</Loaded>
      )}
      <AppText variant="caption">{ruleText(kind, settings, wording)}</AppText>
      {kind !== 'blank' && <AppText variant="caption">{nearLodText(wording)}</AppText>}
    </Card>
  );
}

interface LinesProps extends Pick<CheckListProps, 'onOpen'> {
  checks: readonly Check[];
  element?: string;
}

function Lines({ checks, element, onOpen }: LinesProps): ReactNode {
  const shown = useMemo(
    () => (element ? checks.filter((check) => check.element === element) : checks),
    [checks, element],
  );
  return (
    <PagedRows items={shown} atFirst={10}>
      {(check) => <CheckLine check={check} onPress={() => onOpen(check)} />}
    </PagedRows>
  );
}

function NoSamples({ kind }: { kind: CheckKind }): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  return (
    <Vacancy icon="pricetag-outline" title={t(`qc.none.${kind}`)} message={t('qc.howToTag')}>
      <ActionButton label={t('qc.openTable')} onPress={() => navigation.navigate('Table')} />
    </Vacancy>
  );
}
