import type { Pin } from '@/domain/pins/pin';
import type { Report } from '@/domain/reports/report';
import type { SavedChart } from '@/domain/statistics/chartSpec';
import type { Repositories } from '@/ports/repositories';
import { jsonRecords, jsonValues } from './jsonTable';
import type { SqlConnection } from './sqlConnection';
import { sqliteDatasets } from './sqliteDatasets';

export function sqliteRepositories(sql: SqlConnection): Repositories {
  return {
    projects: jsonRecords(sql, 'projects'),
    datasets: sqliteDatasets(sql),
    pins: jsonRecords<Pin>(sql, 'pins', (pin) => pin.projectId),
    crms: jsonRecords(sql, 'crms'),
    reports: jsonRecords<Report>(sql, 'reports', (report) => report.datasetId),
    savedCharts: jsonRecords<SavedChart>(sql, 'saved_charts', (chart) => chart.datasetId),
    reportDrafts: jsonValues(sql, 'report_drafts'),
    mapViews: jsonValues(sql, 'map_views'),
    settings: jsonValues(sql, 'settings'),
  };
}
