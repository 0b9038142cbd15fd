import { findChromium } from './findChromium.mjs';
import { hasProgram, installPackages, installSystemPackages, run, runTogether } from './setUp.mjs';

const isInstalled = {
  chromium: findChromium() !== undefined,
  'gdal-bin': hasProgram('ogrinfo'),
  'poppler-utils': hasProgram('pdfinfo'),
};
installSystemPackages(Object.keys(isInstalled).filter((name) => !isInstalled[name]));
installPackages();

const inTurn = (...scripts) => scripts.map((script) => `npm run -s ${script}`).join(' && ');

// The tests have timeouts, so they get the machine to themselves.
await runTogether(inTurn('format:check', 'typecheck', 'lint'), inTurn('build:phones', 'build:web'));
run(inTurn('test:unit', 'test:browser'));
