const path = require('node:path');

/**
 * Code that runs once for each cell of a survey. By default Metro makes every use of an import a
 * call to `require` and then to a getter, which without a JIT costs more than the work itself.
 */
module.exports = ['src/domain', 'src/adapters/sqlite', 'node_modules/proj4/lib'].map((folder) =>
  path.resolve(__dirname, '..', folder),
);
