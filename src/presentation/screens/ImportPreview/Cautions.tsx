import type { ReactNode } from 'react';
import type { ImportDraft } from '@/application/import/importUseCases';
import { usedSources } from '@/domain/import/columnAccount';
import { ActionButton } from '../../components/ActionButton';
import { EncodingPicker } from '../../components/EncodingPicker';
import { Notice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import type { ColumnsView } from './ColumnsSheet';
import { sameFileMessage, shortList } from './previewWording';
import { SetAsideRow } from './SetAsideRow';
import type { Preview } from './usePreview';

const DAMAGE = ['misaligned', 'cutOff'];

interface CautionsProps {
  preview: Preview;
  draft: ImportDraft;
  onShowColumns: (view: ColumnsView) => void;
}

/** What is worth a look before Confirm, though it does not stand in its way. */
export function Cautions({ preview, draft: { survey }, onShowColumns }: CautionsProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { earlierImport, encoding, choices } = preview;
  const { setAside } = survey.record;
  const damaged = setAside.filter(({ reason }) => DAMAGE.includes(reason)).length;
  const unreadable = Object.values(survey.record.unreadable);
  const guessed = usedSources(survey).filter(({ origin }) => origin === 'guess');
  const guesses = (['pct', 'ppm'] as const).flatMap((unit) => {
    const formulas = guessed.flatMap((source) =>
      source.unit === unit ? source.columns.species.formula : [],
    );
    return formulas.length > 0 ? t(`import.guessed.${unit}`, { columns: shortList(formulas) }) : [];
  });
  const areUnitsAsked =
    choices.unitAnswer || survey.questions.some(({ kind }) => kind !== 'decimalMark');

  return (
    <>
      {earlierImport && (
        <Notice
          tone="warning"
          title={t('import.sameFile.title')}
          message={sameFileMessage(earlierImport, wording)}
        />
      )}
      {survey.isGarbled && (
        <Notice tone="warning" message={t('import.garbled', { encoding: encoding.toUpperCase() })}>
          <EncodingPicker value={encoding} onChange={preview.setEncoding} />
        </Notice>
      )}
      {damaged > 0 && (
        <Notice tone="warning" message={t('import.damagedRows', { count: damaged })}>
          <SetAsideRow rows={setAside} />
        </Notice>
      )}
      {unreadable.length > 0 && (
        <Notice
          tone="warning"
          message={t('import.unreadable', {
            count: unreadable.reduce((sum, { count }) => sum + count, 0),
            examples: shortList([...new Set(unreadable.flatMap(({ examples }) => examples))], 4),
          })}
        />
      )}
      {guesses.length > 0 && !areUnitsAsked && (
        <Notice title={t('import.guessed.title')} message={guesses.join('\n')}>
          <ActionButton
            kind="outlined"
            label={t('import.guessed.check')}
            onPress={() => onShowColumns('elements')}
          />
        </Notice>
      )}
    </>
  );
}
