/** Packages that ship modern modules, on top of those that jest-expo already transforms. */
const UNTRANSPILED = ['@shopify/flash-list', '@gorhom', 'uuid'];

const SOURCE = '\\.[jt]sx?$';

function project(platform) {
  const { watchPlugins, passWithNoTests, ...preset } = require(`jest-expo/${platform}/jest-preset`);
  const [babelJest, babel] = preset.transform[SOURCE];
  return {
    ...preset,
    testMatch: ['<rootDir>/test/screens/*.test.tsx'],
    resolver: 'react-native-reanimated/jest/resolver',
    setupFiles: [...preset.setupFiles, 'react-native-gesture-handler/jestSetup'],
    setupFilesAfterEnv: ['<rootDir>/test/support/jestSetup.ts'],
    // The app's own files pass through the React Compiler, as they do in Metro.
    transform: {
      '/frontend/(app|src)/.*\\.tsx?$': [
        babelJest,
        { ...babel, caller: { ...babel.caller, supportsReactCompiler: true } },
      ],
      ...preset.transform,
    },
    transformIgnorePatterns: preset.transformIgnorePatterns.map((pattern) =>
      pattern.replace('(?!(', `(?!(${UNTRANSPILED.join('|')}|`),
    ),
    moduleNameMapper: {
      ...preset.moduleNameMapper,
      '^lucide-react-native/icons/(.*)$': '<rootDir>/../node_modules/lucide-react-native/dist/cjs/icons/$1.js',
    },
  };
}

module.exports = { testTimeout: 300_000, projects: ['ios', 'android'].map(project) };
