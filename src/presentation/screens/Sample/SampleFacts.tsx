import { type ReactNode, useState } from 'react';
import { INSTRUMENT_FIELDS, type SourceRow } from '@/domain/import/importRecord';
import { ActionButton } from '../../components/ActionButton';
import { type Fact, Facts } from '../../components/Facts';
import { latLonText, utmText } from '../../i18n/coordinateText';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';

/** Where, when and with what a sample was read. */
export function SampleFacts({
  row,
  source,
}: {
  row: number;
  source: SourceRow | undefined;
}): ReactNode {
  const wording = useWording();
  const { t, formats } = wording;
  const { positions, readingNumbers } = useSurvey().samples;
  const [showsOthers, setShowsOthers] = useState(false);

  const point = { lat: positions.lat[row]!, lon: positions.lon[row]! };
  const place = Number.isNaN(point.lat)
    ? t('sample.unlocated')
    : `${latLonText(point, wording)}\n${utmText(point, wording)}`;
  const facts: Fact[] = [
    [t('sample.order'), formats.number(row + 1)],
    [t('sample.readingNumber'), readingNumbers[row] ?? ''],
    [t('sample.position'), place],
    ...INSTRUMENT_FIELDS.map((field): Fact => [
      t(`instrument.${field}`),
      source?.instrument[field] ?? '',
    ]),
  ];
  const others = (source?.otherCells ?? [])
    .map(({ header, text }): Fact => [header, text])
    .filter(isFilled);
  return (
    <>
      <Facts facts={[...facts.filter(isFilled), ...(showsOthers ? others : [])]} />
      {!showsOthers && others.length > 0 && (
        <ActionButton
          kind="plain"
          label={t('sample.otherColumns')}
          onPress={() => setShowsOthers(true)}
        />
      )}
    </>
  );
}

const isFilled = ([, value]: Fact): boolean => value.trim() !== '';
