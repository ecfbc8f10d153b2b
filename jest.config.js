const appAlias = { '^~/(.*)$': '<rootDir>/$1' };

const phone = {
  preset: 'jest-expo',
  setupFilesAfterEnv: ['<rootDir>/tests/screens/nativeEdge.ts'],
  moduleNameMapper: {
    '\\.css$': '<rootDir>/tests/support/empty.js',
    ...appAlias,
  },
};

module.exports = {
  // With a cold cache, a suite's first test also compiles the whole app.
  testTimeout: 180_000,
  projects: [
    {
      displayName: 'logic',
      testMatch: ['<rootDir>/tests/{ledger,storage,cases,backup,build,locales}/**/*.test.ts'],
      moduleNameMapper: appAlias,
      transform: {
        '\\.ts$': ['babel-jest', { configFile: false, presets: ['babel-preset-expo'] }],
      },
    },
    {
      ...phone,
      displayName: 'phone',
      testMatch: ['<rootDir>/tests/screens/**/*.test.{ts,tsx}'],
    },
    {
      ...phone,
      displayName: 'layout',
      testMatch: ['<rootDir>/tests/layout/**/*.test.{ts,tsx}'],
      testEnvironment: '<rootDir>/tests/layout/harness/environment.js',
      setupFilesAfterEnv: [...phone.setupFilesAfterEnv, '<rootDir>/tests/layout/harness/setup.ts'],
    },
  ],
};
