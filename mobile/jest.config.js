const presets = {
  ios: require('jest-expo/ios/jest-preset'),
  android: require('jest-expo/android/jest-preset'),
};

const SOURCE = '\\.[jt]sx?$';
const APP_SOURCE = '/mobile/src/.+\\.tsx?$';

function project(displayName, platform, testMatch, setupFilesAfterEnv = []) {
  const { watchPlugins: _watchPlugins, ...preset } = presets[platform];
  const [transformer, babel] = preset.transform[SOURCE];
  // Metro handles `import()` itself, so Expo's Babel preset leaves it.
  const options = { ...babel, plugins: ['@babel/plugin-transform-dynamic-import'] };
  const compiled = { ...options, caller: { ...babel.caller, supportsReactCompiler: true } };
  return {
    ...preset,
    displayName,
    testMatch,
    roots: ['<rootDir>/src', '<rootDir>/test'],
    resolver: 'react-native-worklets/jest/resolver.js',
    transform: {
      // As in Metro, the React Compiler takes the app's own code and no library's.
      [APP_SOURCE]: [transformer, compiled],
      ...preset.transform,
      [SOURCE]: [transformer, options],
    },
    moduleNameMapper: {
      ...preset.moduleNameMapper,
      // Its source, as Metro takes it: worklets in the CommonJS build capture whole modules.
      '^(@gorhom/bottom-sheet)$': '<rootDir>/../node_modules/$1/src',
      '^lucide-react-native/icons/(.+)$':
        '<rootDir>/../node_modules/lucide-react-native/dist/cjs/icons/$1.js',
    },
    transformIgnorePatterns: preset.transformIgnorePatterns.map((pattern) =>
      pattern.replace('(.pnpm|', '(.pnpm|@gorhom|@shopify|'),
    ),
    setupFiles: [...preset.setupFiles, '<rootDir>/test/support/setup-device.ts'],
    setupFilesAfterEnv: ['<rootDir>/test/support/setup-console.ts', ...setupFilesAfterEnv],
  };
}

const screens = (platform) =>
  project(
    platform,
    platform,
    ['<rootDir>/test/screens/*.test.tsx'],
    ['<rootDir>/test/support/setup-screens.ts', '<rootDir>/test/support/setup-text.ts'],
  );

module.exports = {
  projects: [
    screens('ios'),
    screens('android'),
    project('logic', 'android', ['<rootDir>/src/**/*.test.ts', '<rootDir>/test/sync/*.test.ts']),
  ],
  globalSetup: '<rootDir>/test/support/start-server.js',
  globalTeardown: '<rootDir>/test/support/stop-server.js',
  maxWorkers: 2,
  testTimeout: 120_000,
};
