// Jest runs the tests that need a phone's presets. Node's own runner runs the rest.
const NEEDS_TRANSFORMING = [
  '(jest-)?react-native',
  '@react-native',
  '@?expo',
  '@react-navigation',
  '@noble',
  '@formatjs',
  'intl-messageformat',
  'color',
  'uuid',
  'standard-navigation',
];

export default {
  // A file's first test also waits for Babel, which is slow with an empty cache.
  testTimeout: 900_000,
  projects: ['android', 'ios'].map((platform) => ({
    preset: `jest-expo/${platform}`,
    displayName: platform,
    roots: ['<rootDir>'],
    modulePathIgnorePatterns: ['<rootDir>/dist', '<rootDir>/.cache'],
    testMatch: ['**/*.phone.test.js'],
    setupFiles: ['react-native-gesture-handler/jestSetup.js'],
    setupFilesAfterEnv: ['<rootDir>/src/testing/phoneModules.js'],
    // As in the preset, but for Hermes, as a phone's build is.
    transform: {
      '\\.[jt]sx?$': [
        '<rootDir>/src/testing/phoneTransformer.cjs',
        { caller: { name: 'metro', bundler: 'jest', platform, engine: 'hermes' } },
      ],
    },
    transformIgnorePatterns: [`node_modules/(?!(.*/node_modules/)?(${NEEDS_TRANSFORMING.join('|')}))`],
  })),
};
