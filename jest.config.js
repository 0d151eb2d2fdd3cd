const shared = {
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/$1' },
  modulePathIgnorePatterns: ['<rootDir>/.cache', '<rootDir>/dist', '<rootDir>/build'],
};

// These ship untranspiled or as ES modules only.
const SOURCE_PACKAGES =
  '(jest-)?react-native.*|@react-native.*|expo.*|@expo.*|@react-navigation|@shopify|stemmer|country-to-currency';

const phone = {
  ...shared,
  setupFilesAfterEnv: ['<rootDir>/test/support/setup.ts'],
  transformIgnorePatterns: [`/node_modules/(?!(${SOURCE_PACKAGES})/)`],
};

// No pattern starts with <rootDir>: on Windows its backslashes would escape a brace that follows.
module.exports = {
  testTimeout: 30_000,
  projects: [
    {
      ...shared,
      displayName: 'node',
      testEnvironment: 'node',
      testMatch: ['**/test/{core,content,relay,scripts}/**/*.test.ts'],
      transformIgnorePatterns: ['/node_modules/(?!stemmer/)'],
    },
    {
      ...phone,
      displayName: 'app',
      preset: 'jest-expo',
      testMatch: ['**/test/{services,screens}/**/*.test.{ts,tsx}'],
    },
    {
      ...phone,
      displayName: 'android',
      preset: 'jest-expo/android',
      testMatch: [
        '**/test/screens/{routes,phone-*}.test.tsx',
        '**/test/services/*/phone-*.test.ts',
      ],
    },
  ],
};
