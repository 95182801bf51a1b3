const { availableParallelism } = require('node:os');
const { transformIgnorePatterns } = require('jest-expo/jest-preset');

const ESM_ONLY_PACKAGES = ['marked'];
/** The unit tests that import React Native or an Expo module, and so need its mocks. */
const NATIVE_UNIT_TESTS = 'unit/{expo*,settingsStore}';

const getTestGlob = (pattern) => `<rootDir>/test/${pattern}.test.{ts,tsx}`;

/**
 * Calls Babel as Metro does for a release, so the React Compiler runs on the app's code but not on
 * libraries. Jest runs CommonJS, so `import()` becomes a deferred `require`.
 */
function createTransformer({ platform, isNodeModule }) {
  const caller = {
    name: 'metro',
    bundler: 'jest',
    engine: 'hermes',
    supportsReactCompiler: true,
    platform,
    isNodeModule,
  };
  return [
    'babel-jest',
    { caller, babelrc: false, browserslistConfigFile: false, plugins: ['dynamic-import-node'] },
  ];
}

function createProject(displayName, platform) {
  return {
    displayName,
    testEnvironment: '<rootDir>/test/support/sqliteEnvironment.js',
    moduleNameMapper: { '^@/(.*)$': '<rootDir>/$1' },
    setupFiles: ['<rootDir>/test/support/removeNonHermesApis.ts'],
    // Reading a global is slow in Jest's sandbox, and hot loops read these.
    sandboxInjectedGlobals: ['Array', 'Error', 'Math', 'Number', 'Object', 'String', 'Uint8Array'],
    transform: {
      '/node_modules/.+\\.[jt]sx?$': createTransformer({ platform, isNodeModule: true }),
      '\\.[jt]sx?$': createTransformer({ platform, isNodeModule: false }),
    },
    transformIgnorePatterns: transformIgnorePatterns.map((pattern) =>
      pattern.replace('(?!(', `(?!(${ESM_ONLY_PACKAGES.join('|')}|`),
    ),
  };
}

function createNativeProject(platform, testPatterns) {
  return {
    ...createProject(platform, platform),
    preset: `jest-expo/${platform}`,
    testMatch: testPatterns.map(getTestGlob),
    setupFilesAfterEnv: ['<rootDir>/test/support/setUpScreenTests.ts'],
  };
}

module.exports = {
  // The default leaves one core idle, which is half of a two-core machine.
  maxWorkers: Math.min(4, availableParallelism()),
  testTimeout: 180_000,
  projects: [
    {
      ...createProject('unit', 'ios'),
      testMatch: [getTestGlob('unit/**/*'), `!**/${NATIVE_UNIT_TESTS}.test.*`],
    },
    createNativeProject('ios', ['screens/**/*', NATIVE_UNIT_TESTS]),
    // Only behaviour that differs between the platforms runs twice.
    createNativeProject('android', ['screens/**/*.platform']),
  ],
};
