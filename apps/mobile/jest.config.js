// These ship only as ES modules or as source, so Babel must see them.
const UNCOMPILED = [
  'react-native',
  '@react-native',
  'expo',
  '@expo',
  '@react-navigation',
  'standard-navigation',
  '@maplibre',
  'clipper2-ts',
  'flatbush',
  'flatqueue',
  'polylabel',
  'tinyqueue',
  'p-limit',
  'yocto-queue',
];

module.exports = {
  preset: 'jest-expo',
  resolver: 'react-native-worklets/jest/resolver',
  testMatch: ['<rootDir>/test/**/*.test.{ts,tsx}'],
  setupFiles: ['react-native-gesture-handler/jestSetup'],
  setupFilesAfterEnv: ['<rootDir>/test/support/setup.ts'],
  transform: {
    // For Hermes, as on a phone. The preset compiles for an older engine, at a much higher cost.
    '\\.[jt]sx?$': [
      'babel-jest',
      { caller: { name: 'metro', bundler: 'jest', platform: 'ios', engine: 'hermes' } },
    ],
    '\\.pbf$': '<rootDir>/test/support/assetTransformer.js',
  },
  transformIgnorePatterns: [
    `/node_modules/(?!(${UNCOMPILED.join('|')}))`,
    '/node_modules/react-native-reanimated/plugin/',
    '/node_modules/@react-native/babel-preset/',
  ],
  // With an empty cache, each worker would compile React Native for itself.
  maxWorkers: 1,
  testTimeout: 120_000,
};
