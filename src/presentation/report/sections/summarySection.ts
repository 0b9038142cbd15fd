import type { ReportContents } from '@/application/reports/reportContents';
import { sampleLabel, surveyRows } from '@/domain/datasets/samples';
import { locatedRows } from '@/domain/exports/pointLayer';
import { CHECK_KINDS } from '@/domain/qc/check';
import { coordinateSystemText, latLonText } from '../../i18n/coordinateText';
import { NO_VALUE } from '../../i18n/formats';
import { concentrationText, outcomeText, ruleText } from '../../i18n/qcText';
import { keepLtr, type Wording } from '../../i18n/wording';
import { type Block, figures, finding, note, subheading } from '../blocks';
import { factTable, table } from '../table';

const INSTRUMENT_FACTS = ['model', 'serialNumber', 'method', 'readingTimes'] as const;
const MOST_VALUES = 8;

/** The QA/QC outcome, with the elements that it speaks for. */
export function qcFinding({ qc, dataset }: ReportContents, wording: Wording): Block {
  const { t } = wording;
  const { title, tone } = outcomeText(qc.outcome, wording);
  const detail =
    qc.outcome.kind === 'noQcSamples'
      ? t('report.unchecked')
      : t('report.judgedOn', { elements: keepLtr(dataset.selectedElements.join(', '), wording) });
  return finding(tone, title, detail);
}

function counts({ dataset, samples }: ReportContents, { t, formats }: Wording): Block {
  const survey = surveyRows(samples).length;
  return figures([
    [t('report.surveySamples'), formats.number(survey)],
    [t('report.qcSamples'), formats.number(dataset.rowCount - survey)],
    [t('report.located'), formats.number(locatedRows(samples).length)],
    [t('exports.elements'), formats.number(dataset.elements.length)],
  ]);
}

function highestReadings({ highest, samples, dataset }: ReportContents, wording: Wording): Block[] {
  if (highest.length === 0) return [];
  const { t } = wording;
  const { lat, lon } = samples.positions;
  const positionAt = (row: number): string =>
    Number.isNaN(lat[row]) ? NO_VALUE : latLonText({ lat: lat[row]!, lon: lon[row]! }, wording);
  return [
    subheading(t('report.highest')),
    ...table(highest, [
      { title: t('common.element'), text: ({ element }) => element },
      { title: t('common.sampleId'), text: ({ row }) => sampleLabel(samples, row) },
      { title: t('sample.position'), text: ({ row }) => positionAt(row) },
      {
        title: t('sample.measured'),
        text: ({ ppm, isOverRange }) =>
          (isOverRange ? '>' : '') + concentrationText(ppm, dataset.unit, wording),
        isNumber: true,
      },
      {
        title: t('qc.analysisOrder'),
        text: ({ row }) => wording.formats.number(row + 1),
        isNumber: true,
      },
    ]),
  ];
}

function method({ dataset, samples, importRecord, qc }: ReportContents, wording: Wording): Block[] {
  const { t, formats } = wording;
  const listed = (values: string[]): string =>
    values.slice(0, MOST_VALUES).join('; ') + (values.length > MOST_VALUES ? '; …' : '');
  const { positionJoin, coordinateSystem: system } = dataset;
  const hasCoordinates = samples.positions.x.some(Number.isFinite);
  return factTable([
    [t('dataset.format'), t(`vendor.${dataset.vendor}`)],
    [t('dataset.imported'), formats.dateTime(dataset.importedAt)],
    ...INSTRUMENT_FACTS.map(
      (fact) =>
        [
          t(`instrument.${fact}`),
          listed(importRecord.instruments[fact]) || t('report.notInFile'),
        ] as const,
    ),
    [
      t('report.coordinates'),
      hasCoordinates ? coordinateSystemText(system, wording) : t('report.notInFile'),
    ],
    ...(positionJoin
      ? [
          [
            t('report.gpsFile'),
            `${positionJoin.fileName} (${coordinateSystemText(positionJoin.coordinateSystem, wording)})`,
          ] as const,
        ]
      : []),
    [t('exports.lodRule'), t(`lodRule.${dataset.lodRule}`)],
    ...CHECK_KINDS.map(
      (kind) => [t(`qc.kind.${kind}`), ruleText(kind, qc.thresholds, wording)] as const,
    ),
  ]);
}

export function* summarySection(contents: ReportContents, wording: Wording): Generator<Block[]> {
  const { t } = wording;
  yield [qcFinding(contents, wording), counts(contents, wording)];
  yield highestReadings(contents, wording);
  yield [
    subheading(t('instrument.method')),
    ...method(contents, wording),
    note(t('report.caveat')),
  ];
}
