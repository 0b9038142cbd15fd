import type { ReactNode } from 'react';
import type { SourceCell } from '@/domain/import/importRecord';
import type { CleanedElement } from '@/domain/readings/cleaning';
import { FLAG_NAMES, isNonDetect, LOD_SOURCE_NAMES } from '@/domain/readings/flags';
import { type Fact, Facts } from '../../components/Facts';
import { FigureCards } from '../../components/FigureCards';
import { NO_VALUE, UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { keepLtr } from '../../i18n/wording';
import { useSurvey } from '../../state/SurveyProvider';
import { measuredText } from './readingText';

interface ReadingDetailProps {
  readings: CleanedElement;
  row: number;
  cells: readonly SourceCell[];
}

/** One cell: what the file said, and what the app made of it. */
export function ReadingDetail({ readings, row, cells }: ReadingDetailProps): ReactNode {
  const wording = useWording();
  const { t, formats } = wording;
  const { unit } = useSurvey().dataset;
  const flag = readings.flags[row]!;
  const withUnit = (text: string): string =>
    /\d/.test(text) ? keepLtr(`${text}\u00a0${UNIT_SYMBOLS[unit]}`, wording) : text;
  const amount = (ppm: number): string => withUnit(formats.concentration(ppm, unit));
  const rawText = cells
    .map(({ header, text }) => keepLtr(`${header}: ${text.trim() || NO_VALUE}`, wording))
    .join('\n');
  const facts: Fact[] = [
    [t('sample.rawText'), rawText || NO_VALUE],
    [t('sample.error'), amount(readings.errors[row]!)],
    [t('common.lod'), amount(readings.lods[row]!)],
    [t('sample.lodSource'), t(`sample.lodSources.${LOD_SOURCE_NAMES[readings.lodSources[row]!]!}`)],
  ];
  return (
    <>
      <FigureCards
        figures={[
          {
            label: t(`flag.${FLAG_NAMES[flag]!}`),
            value: withUnit(measuredText(readings, row, unit, wording)),
            tone: isNonDetect(flag) ? 'warning' : undefined,
          },
          { label: t('sample.cleaned'), value: amount(readings.cleaned[row]!) },
        ]}
      />
      <Facts facts={facts} />
    </>
  );
}
