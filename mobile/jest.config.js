const { getAndroidPreset, getIOSPreset } = require('jest-expo/config');

const SCRIPTS = '\\.[jt]sx?$';

/** With React Compiler, as the app ships. */
function compiling(transform) {
  const [babel, { caller }] = transform[SCRIPTS];
  return { ...transform, [SCRIPTS]: [babel, { caller: { ...caller, supportsReactCompiler: true } }] };
}

function project({ watchPlugins: _watchPlugins, ...preset }) {
  return {
    ...preset,
    rootDir: __dirname,
    transform: compiling(preset.transform),
    testMatch: ['<rootDir>/test/**/*.test.ts?(x)'],
    resolver: 'react-native-worklets/jest/resolver.js',
    setupFilesAfterEnv: [...(preset.setupFilesAfterEnv ?? []), '<rootDir>/jest.setup.js'],
    moduleNameMapper: {
      ...preset.moduleNameMapper,
      '^@/(.*)$': '<rootDir>/src/$1',
      '^@bundle/(.*)$': '<rootDir>/../dist/content/$1',
    },
  };
}

module.exports = {
  projects: [getIOSPreset(), getAndroidPreset()].map(project),
  testTimeout: 120_000,
  // The app's query cache keeps timers for minutes, and with one worker Jest would wait for them.
  forceExit: true,
};
