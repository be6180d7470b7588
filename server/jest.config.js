module.exports = {
  roots: ['<rootDir>/src', '<rootDir>/test', '<rootDir>/../dev/server'],
  testRegex: '\\.spec\\.ts$',
  transform: { '\\.ts$': 'ts-jest' },
  globalSetup: '<rootDir>/test/create-template-database.ts',
  globalTeardown: '<rootDir>/test/drop-template-database.ts',
  maxWorkers: '100%',
  testTimeout: 60_000,
};
