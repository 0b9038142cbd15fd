import type { ReactNode } from 'react';
import { Refusal } from '@/domain/refusal';
import { ActionButton } from '../../components/ActionButton';
import { RowGroup } from '../../components/Card';
import { EncodingPicker } from '../../components/EncodingPicker';
import { ListRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import { Vacancy } from '../../components/Vacancy';
import { useWording } from '../../i18n/useWording';
import { describeError } from '../../i18n/wording';
import { useRoutes } from '../../navigation/routes';
import type { ColumnsView } from './ColumnsSheet';
import { FormatChoice } from './FormatChoice';
import type { Preview } from './usePreview';
import { useStartImport } from './useStartImport';

/** Refusals that another encoding, format or mapping may lift. */
const MENDABLE = ['notText', 'noElements', 'noSamples'];

interface RefusedFileProps {
  projectId: string;
  preview: Preview;
  onShowColumns: (view: ColumnsView) => void;
}

export function RefusedFile({ projectId, preview, onShowColumns }: RefusedFileProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const navigation = useRoutes();
  const pickAnother = useStartImport(projectId);
  const { error, layout } = preview;
  const isMendable = error instanceof Refusal && MENDABLE.includes(error.reason);
  return (
    <>
      <Vacancy
        icon="document-outline"
        title={t('import.refused')}
        message={describeError(error, wording)}
      >
        <ActionButton label={t('import.chooseAnother')} onPress={pickAnother.run} />
        <ActionButton kind="plain" label={t('common.cancel')} onPress={() => navigation.goBack()} />
      </Vacancy>
      <ErrorNotice error={pickAnother.error} />
      {isMendable && (
        <RowGroup>
          {layout && (
            <ListRow title={t('import.unusedColumns')} onPress={() => onShowColumns('unused')} />
          )}
          {layout && <FormatChoice preview={preview} vendor={layout.map.dialect.vendor} />}
          <EncodingPicker value={preview.encoding} onChange={preview.setEncoding} />
        </RowGroup>
      )}
    </>
  );
}
