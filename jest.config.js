const { availableParallelism } = require('node:os');
const { transformIgnorePatterns } = require('jest-expo/jest-preset');

const ESM_ONLY_PACKAGES = ['marked'];

function createProject(displayName, platform, testPattern, overrides) {
  return {
    displayName,
    preset: `jest-expo/${platform}`,
    testMatch: [`<rootDir>/test/${testPattern}.test.{ts,tsx}`],
    moduleNameMapper: { '^@/(.*)$': '<rootDir>/$1' },
    setupFiles: ['<rootDir>/test/support/removeNonHermesApis.ts'],
    // The preset's transform, plus the React Compiler as in the release build. Jest runs CommonJS,
    // so `import()` becomes a deferred `require`.
    transform: {
      '\\.[jt]sx?$': [
        'babel-jest',
        {
          caller: {
            name: 'metro',
            bundler: 'jest',
            platform,
            engine: 'hermes',
            supportsReactCompiler: true,
          },
          plugins: ['dynamic-import-node'],
        },
      ],
    },
    transformIgnorePatterns: transformIgnorePatterns.map((pattern) =>
      pattern.replace('(?!(', `(?!(${ESM_ONLY_PACKAGES.join('|')}|`),
    ),
    ...overrides,
  };
}

const screenSetup = { setupFilesAfterEnv: ['<rootDir>/test/support/setUpScreenTests.ts'] };

module.exports = {
  // The default leaves one core idle, which is half of a two-core machine.
  maxWorkers: Math.min(4, availableParallelism()),
  testTimeout: 180_000,
  projects: [
    createProject('unit', 'ios', 'unit/**/*'),
    createProject('ios', 'ios', 'screens/**/*', screenSetup),
    // Only behaviour that differs between the platforms runs twice.
    createProject('android', 'android', 'screens/**/*.platform', screenSetup),
  ],
};
