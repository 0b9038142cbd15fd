import { type ReactNode, useState } from 'react';
import type { ImportDraft } from '@/application/import/importUseCases';
import { unusedColumns, usedSources } from '@/domain/import/columnAccount';
import { isAnalyser } from '@/domain/import/dialects';
import { MAPPED_FIELDS } from '@/domain/import/importChoices';
import { RowGroup } from '../../components/Card';
import { EncodingPicker } from '../../components/EncodingPicker';
import { Glyph } from '../../components/Glyph';
import { CheckRow, ListRow } from '../../components/ListRow';
import { useWording } from '../../i18n/useWording';
import type { ColumnsView } from './ColumnsSheet';
import { ErrorFactorRow } from './ErrorFactorRow';
import { FieldRow } from './FieldRow';
import { FormatChoice } from './FormatChoice';
import { shortList } from './previewWording';
import { SetAsideRow } from './SetAsideRow';
import { SystemRow } from './SystemRow';
import type { Preview } from './usePreview';

interface DetailsProps {
  preview: Preview;
  draft: ImportDraft;
  onShowColumns: (view: ColumnsView) => void;
}

/** Everything that can be changed, folded away until it is wanted. */
export function Details({ preview, draft, onShowColumns }: DetailsProps): ReactNode {
  const { t, formats } = useWording();
  const [isOpen, setOpen] = useState(false);
  const { file, map, survey } = draft;
  const formulas = usedSources(survey).map(({ columns }) => columns.species.formula);
  const fold = (
    <ListRow
      icon="options-outline"
      title={t('import.details')}
      subtitle={isOpen ? undefined : shortList(formulas)}
      trailing={<Glyph name={isOpen ? 'chevron-up' : 'chevron-down'} size={18} />}
      aria-expanded={isOpen}
      onPress={() => setOpen(!isOpen)}
    />
  );
  if (!isOpen) return <RowGroup>{fold}</RowGroup>;

  return (
    <RowGroup>
      {fold}
      <FormatChoice preview={preview} vendor={map.dialect.vendor} />
      <ListRow
        title={t('import.elementColumns')}
        subtitle={shortList(formulas)}
        value={formats.number(formulas.length)}
        onPress={() => onShowColumns('elements')}
      />
      <ListRow
        title={t('import.unusedColumns')}
        value={formats.number(unusedColumns(file.table.headers, map, survey).length)}
        onPress={() => onShowColumns('unused')}
      />
      {preview.whole && <SetAsideRow rows={survey.record.setAside} />}
      {MAPPED_FIELDS.map((field) => (
        <FieldRow key={field} field={field} preview={preview} draft={draft} />
      ))}
      {survey.placing.axes && <SystemRow preview={preview} survey={survey} />}
      <ErrorFactorRow
        value={survey.errorFactor}
        onChange={(errorFactor) => preview.choose({ errorFactor })}
      />
      <EncodingPicker value={preview.encoding} onChange={preview.setEncoding} />
      {!isAnalyser(map.dialect) && (
        <CheckRow
          title={t('import.negativeIsLessThan')}
          subtitle={t('import.negativeHint')}
          isChecked={Boolean(preview.choices.negativeIsLessThan)}
          onChange={(negativeIsLessThan) => preview.choose({ negativeIsLessThan })}
        />
      )}
    </RowGroup>
  );
}
