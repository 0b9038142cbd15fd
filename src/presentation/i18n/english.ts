import charts from './english/charts.json';
import common from './english/common.json';
import crms from './english/crms.json';
import exports_ from './english/exports.json';
import import_ from './english/import.json';
import map from './english/map.json';
import pins from './english/pins.json';
import positions from './english/positions.json';
import qc from './english/qc.json';
import report from './english/report.json';
import stats from './english/stats.json';
import tiles from './english/tiles.json';

export const english = {
  ...common,
  import: import_,
  qc,
  crms,
  map,
  tiles,
  pins,
  positions,
  stats,
  charts,
  report,
  exports: exports_,
};
