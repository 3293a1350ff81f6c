const SOURCE_ONLY_PACKAGES = [
  '(jest-)?react-native[^/]*',
  '@react-native[^/]*',
  '@dr.pogodin',
  '@react-navigation',
  '@reactvision',
  '@reduxjs',
  'immer',
  'lucide-react-native',
  'react-redux',
  'standard-navigation',
];

const common = {
  preset: '@react-native/jest-preset',
  resolver: 'react-native-reanimated/jest/resolver',
  testEnvironment: '<rootDir>/test/support/environment.js',
  transform: { '\\.mjs$': 'babel-jest' },
  transformIgnorePatterns: [`node_modules/(?!(${SOURCE_ONLY_PACKAGES.join('|')})/)`],
  // As in metro.config.js.
  moduleNameMapper: { '^nanoid$': 'nanoid/non-secure' },
  modulePathIgnorePatterns: ['<rootDir>/dist'],
  setupFilesAfterEnv: ['<rootDir>/test/support/setup.js'],
};

module.exports = {
  // The first test of a file also pays for compiling the app.
  testTimeout: 180_000,
  // Each file leaves its copy of the app in the worker, which would grow to several gigabytes.
  workerIdleMemoryLimit: '1200MB',
  projects: [
    { ...common, displayName: 'ios', testMatch: ['<rootDir>/{src,test}/**/*.test.js'] },
    {
      ...common,
      displayName: 'android',
      haste: { defaultPlatform: 'android', platforms: ['android', 'ios', 'native'] },
      testMatch: [
        '<rootDir>/test/phone/*.test.js',
        '<rootDir>/src/services/platform/notifications/notifications.test.js',
      ],
    },
  ],
};
