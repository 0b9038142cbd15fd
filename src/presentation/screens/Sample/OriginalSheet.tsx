import { type ReactNode, useState } from 'react';
import { nearestSurveyRows } from '@/domain/datasets/rowListing';
import { sampleLabel } from '@/domain/datasets/samples';
import { ChoiceList } from '../../components/ChoiceSheet';
import { SearchBox } from '../../components/SearchBox';
import { Sheet } from '../../components/Sheet';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';

const OFFERED = 12;

interface OriginalSheetProps {
  duplicateRows: readonly number[];
  value: number | null | undefined;
  onChoose: (originalRow: number | null) => unknown;
  onClose: () => void;
}

/** Offers the samples read nearest to the duplicate, since its original is usually among them. */
export function OriginalSheet({
  duplicateRows,
  value,
  onChoose,
  onClose,
}: OriginalSheetProps): ReactNode {
  const { t, formats } = useWording();
  const { samples } = useSurvey();
  const [search, setSearch] = useState('');
  const choices = nearestSurveyRows(samples, duplicateRows[0]!, search, OFFERED).map((row) => ({
    value: row,
    label: sampleLabel(samples, row),
    hint: `${t('sample.order')}: ${formats.number(row + 1)}`,
  }));
  function choose(row: number | null): void {
    onClose();
    onChoose(row);
  }
  return (
    <Sheet title={t('sample.original')} onClose={onClose}>
      <SearchBox label={t('table.search')} value={search} onChange={setSearch} />
      <ChoiceList
        title={t('sample.original')}
        choices={[{ value: null, label: t('sample.notPaired') }, ...choices]}
        value={value}
        onChoose={choose}
      />
    </Sheet>
  );
}
