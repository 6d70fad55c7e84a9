const { projects } = require('./jest.config');

module.exports = {
  ...projects[0],
  displayName: 'samples',
  testMatch: ['**/*.samples.test.ts'],
  testTimeout: 300_000,
};
