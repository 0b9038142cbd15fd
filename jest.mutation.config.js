const { projects } = require('./jest.config');

// Each mutant is tried against the specs of the domain alone, which keeps a run short.
module.exports = {
  ...projects.find(({ displayName }) => displayName === 'core'),
  roots: ['<rootDir>/src/domain'],
};
