import type { ReportContents } from '@/application/reports/reportContents';
import type { Grid } from '@/domain/geo/gridLines';
import { MOST_MARKERS } from '../../charts/kit/thinning';
import { coordinateSystemText, latLonText } from '../../i18n/coordinateText';
import type { Wording } from '../../i18n/wording';
import { legendTitle } from '../../screens/Map/legendEntries';
import { type Block, drawingRow, note, paperCanvas, together } from '../blocks';
import { sampleMap } from '../sampleMap';
import { boundedTable } from '../table';

const MOST_PINS = 200;

function gridName({ zones }: Grid, wording: Wording): string {
  const names = zones.map((zone) => coordinateSystemText({ kind: 'utm', ...zone }, wording));
  return names.join(', ') || wording.t('map.grids.degrees');
}

export function* mapSection(contents: ReportContents, wording: Wording): Generator<Block[]> {
  const { t } = wording;
  const { classed, dataset, samples, pins } = contents;
  if (!classed) {
    yield [note(t('report.noPositions'))];
    return;
  }
  const { svg, grid } = sampleMap(paperCanvas(wording), {
    classed,
    positions: samples.positions,
    pins: pins.slice(0, MOST_PINS),
    unit: dataset.unit,
  });
  const remarks = [
    t('report.mapGrid', { grid: gridName(grid, wording) }),
    t('report.surveyOnly'),
    classed.unlocated > 0 &&
      t('charts.leftOut.unlocated', { total: wording.formats.number(classed.unlocated) }),
    classed.rowsByClass.some(({ length }) => length > MOST_MARKERS) && t('charts.notes.thinned'),
  ];
  yield together([
    drawingRow([{ caption: legendTitle(classed.element, dataset.unit, wording), svg }]),
    note(remarks.filter(Boolean).join(' ')),
  ]);
}

export function* pinsSection({ pins }: ReportContents, wording: Wording): Generator<Block[]> {
  const { t, formats } = wording;
  if (pins.length === 0) {
    yield [note(t('report.noPins'))];
    return;
  }
  yield boundedTable(
    pins.map((pin, index) => ({ ...pin, number: index + 1 })),
    MOST_PINS,
    [
      { title: '#', text: ({ number }) => formats.number(number), isNumber: true },
      { title: t('pins.label'), text: ({ label }) => label },
      { title: t('sample.position'), text: (pin) => latLonText(pin, wording) },
      { title: t('pins.note'), text: (pin) => pin.note },
    ],
    wording,
  );
}
