import { findChromium } from './findChromium.mjs';
import { hasProgram, installPackages, installSystemPackages, run } from './setUp.mjs';

const isInstalled = {
  chromium: findChromium() !== undefined,
  'gdal-bin': hasProgram('ogrinfo'),
  'poppler-utils': hasProgram('pdfinfo'),
};
installSystemPackages(Object.keys(isInstalled).filter((name) => !isInstalled[name]));
installPackages();

const CHECKS = [
  'build:map-page',
  'format:check',
  'typecheck',
  'lint',
  'test:unit',
  'build:phones',
  'build:web',
  'test:browser',
];
for (const check of CHECKS) run(`npm run -s ${check}`);
