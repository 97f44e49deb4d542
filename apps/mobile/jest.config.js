const forPlatform = (platform) => {
  const { transformIgnorePatterns } = require(`jest-expo/${platform}/jest-preset`);
  return {
    preset: `jest-expo/${platform}`,
    roots: ['<rootDir>/src'],
    setupFiles: ['react-native-gesture-handler/jestSetup'],
    setupFilesAfterEnv: ['<rootDir>/src/testing/setup.ts'],
    resolver: 'react-native-worklets/jest/resolver',
    // These ship untranspiled modules, as Expo's own packages do.
    transformIgnorePatterns: transformIgnorePatterns.map((pattern) =>
      pattern.replace(
        '(?!(',
        '(?!(uuid|@formatjs|intl-messageformat|country-to-currency|lucide-react-native|gifted-charts-core|@shopify/flash-list|',
      ),
    ),
    transform: { '\\.mjs$': 'babel-jest' },
  };
};

module.exports = {
  projects: ['ios', 'android'].map(forPlatform),
  globalSetup: '<rootDir>/src/testing/start-demo.js',
  maxWorkers: 2,
  testTimeout: 180_000,
};
