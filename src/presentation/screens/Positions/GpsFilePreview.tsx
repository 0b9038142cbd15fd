import { type ReactNode, useId, useState } from 'react';
import type { GpsFile } from '@/application/positions/positionUseCases';
import type { Encoding } from '@/domain/import/table/decoding';
import type { GpsChoices } from '@/domain/positions/gpsReading';
import type { GpsTable } from '@/domain/positions/gpsTable';
import { Refusal } from '@/domain/refusal';
import { ActionButton } from '../../components/ActionButton';
import { ButtonRow } from '../../components/ButtonRow';
import { RowGroup } from '../../components/Card';
import { EncodingPicker } from '../../components/EncodingPicker';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { Vacancy } from '../../components/Vacancy';
import { useWording } from '../../i18n/useWording';
import { describeError } from '../../i18n/wording';
import { useSurvey } from '../../state/SurveyProvider';
import { useDerived } from '../../state/useDerived';
import { useUseCases } from '../../state/UseCasesProvider';
import { JoinPreview } from './JoinPreview';

interface GpsFilePreviewProps {
  file: GpsFile;
  onPickAnother: () => unknown;
  onClose: () => void;
}

/** Reads a picked file, and reads it again whenever a choice changes. */
export function GpsFilePreview({ file, onPickAnother, onClose }: GpsFilePreviewProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { positions } = useUseCases();
  const { ids } = useSurvey().samples;
  const [encoding, setEncoding] = useState<Encoding>('utf-8');
  const [choices, setChoices] = useState<GpsChoices>({});
  const [opened] = useState(() => new Map<Encoding, GpsTable>());
  const key = JSON.stringify([useId(), encoding, choices]);
  const preview = useDerived(
    ['gpsFile', key],
    async (pacing) => {
      const table = opened.get(encoding) ?? (await positions.open(file, encoding, pacing));
      opened.set(encoding, table);
      // Opening takes most of the time, so it alone moves the percentage.
      const reading = await positions.read(table, ids, choices, { signal: pacing.signal });
      return { key, table, reading };
    },
    { keepPrevious: true },
  );

  const encodingPicker = (
    <EncodingPicker
      value={encoding}
      onChange={(chosen) => {
        setEncoding(chosen);
        setChoices({ coordinateSystem: choices.coordinateSystem });
      }}
    />
  );

  if (preview.data) {
    const { table, reading } = preview.data;
    return (
      <JoinPreview
        fileName={file.name}
        table={table}
        reading={reading}
        isCurrent={preview.data.key === key}
        choices={choices}
        onChoose={setChoices}
        encodingPicker={(reading.isGarbled || encoding !== 'utf-8') && encodingPicker}
        onClose={onClose}
      />
    );
  }

  const { error } = preview;
  const mayBeEncoding =
    encoding !== 'utf-8' || (error instanceof Refusal && error.reason === 'notText');
  const footer = (
    <ButtonRow>
      <ActionButton kind="outlined" label={t('common.cancel')} onPress={onClose} />
      {Boolean(error) && <ActionButton label={t('positions.chooseFile')} onPress={onPickAnother} />}
    </ButtonRow>
  );
  return (
    <Page footer={footer}>
      {mayBeEncoding && <RowGroup>{encodingPicker}</RowGroup>}
      {error ? (
        <Vacancy
          icon="document-outline"
          title={file.name}
          message={describeError(error, wording)}
        />
      ) : (
        <Loaded query={preview}>{() => null}</Loaded>
      )}
    </Page>
  );
}
