import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from './basicUseCases';
import { type ChartUseCases, chartUseCases } from './charts/chartUseCases';
import { type CrmUseCases, crmUseCases } from './crms/crmUseCases';
import { datasetUseCases } from './datasets/datasetUseCases';
import { type ExportUseCases, exportUseCases } from './exports/exportUseCases';
import { type ImportUseCases, importUseCases } from './import/importUseCases';
import { type MapUseCases, mapUseCases } from './map/mapUseCases';
import { type PinUseCases, pinUseCases } from './pins/pinUseCases';
import { type PositionUseCases, positionUseCases } from './positions/positionUseCases';
import { type PreferenceUseCases, preferenceUseCases } from './preferences/preferenceUseCases';
import { projectUseCases } from './projects/projectUseCases';
import { type QcUseCases, qcUseCases } from './qc/qcUseCases';
import { type ReportUseCases, reportUseCases } from './reports/reportUseCases';
import { settingsUseCases } from './settings/settingsUseCases';
import { type StatisticsUseCases, statisticsUseCases } from './statistics/statisticsUseCases';
import { type TileUseCases, tileUseCases } from './tiles/tileUseCases';

export interface UseCases extends BasicUseCases {
  files: Ports['files'];
  preferences: PreferenceUseCases;
  imports: ImportUseCases;
  qc: QcUseCases;
  crms: CrmUseCases;
  map: MapUseCases;
  tiles: TileUseCases;
  pins: PinUseCases;
  positions: PositionUseCases;
  statistics: StatisticsUseCases;
  charts: ChartUseCases;
  reports: ReportUseCases;
  exports: ExportUseCases;
}

export function createUseCases(ports: Ports): UseCases {
  const basics: BasicUseCases = {
    projects: projectUseCases(ports),
    datasets: datasetUseCases(ports),
    settings: settingsUseCases(ports),
  };
  // Each is handed everything, and declares by its parameter types what it takes.
  const build = <Built>(factory: (ports: Ports, basics: BasicUseCases) => Built): Built =>
    factory(ports, basics);
  return {
    ...basics,
    files: ports.files,
    preferences: build(preferenceUseCases),
    imports: build(importUseCases),
    qc: build(qcUseCases),
    crms: build(crmUseCases),
    map: build(mapUseCases),
    tiles: build(tileUseCases),
    pins: build(pinUseCases),
    positions: build(positionUseCases),
    statistics: build(statisticsUseCases),
    charts: build(chartUseCases),
    reports: build(reportUseCases),
    exports: build(exportUseCases),
  };
}
