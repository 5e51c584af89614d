const { transform } = require('jest-expo/jest-preset');

const SCRIPTS = '\\.[jt]sx?$';
const [, babelOptions] = transform[SCRIPTS];

const ES_MODULES = [
  '(jest-)?react-native',
  '@react-native',
  'expo',
  '@expo',
  'standard-navigation',
  '@shopify/flash-list',
  'sonner-native',
  'uuid',
  'gifted-charts-core',
  'jsonc-parser',
  '@bwip-js',
  '@exodus/bytes',
];

module.exports = {
  preset: 'jest-expo',
  testMatch: ['**/__tests__/**/*.test.[jt]s?(x)'],
  setupFiles: ['<rootDir>/testing/native-mocks.js', '<rootDir>/testing/language.ts'],
  // This limit only stops a test that hangs. Screens load on first use, so with a cold cache a
  // file's first test also waits for Babel to compile the app, which can take minutes.
  testTimeout: 600_000,
  moduleNameMapper: {
    '^expo-(sqlite|file-system|crypto)$': '<rootDir>/testing/fakes/expo-$1.ts',
    '^@react-native-documents/picker$': '<rootDir>/testing/fakes/save-dialog.ts',
    // Jest misreads this package's export patterns.
    '^chrono-node/en$': '<rootDir>/node_modules/chrono-node/dist/cjs/locales/en',
    '^@bwip-js/generic$': '<rootDir>/node_modules/@bwip-js/generic/dist/bwip-js-gen.mjs',
    // As Metro does: the compiled copy has lost the marks that make its gestures worklets.
    '^react-native-gesture-handler/ReanimatedSwipeable$':
      'react-native-gesture-handler/src/components/ReanimatedSwipeable',
    '^@/(.*)$': '<rootDir>/$1',
  },
  transform: {
    // The app's own code goes through React Compiler, as in a build. Jest has no `import()`.
    '^(?!.*/node_modules/).*\\.tsx?$': [
      'babel-jest',
      {
        ...babelOptions,
        caller: { ...babelOptions.caller, supportsReactCompiler: true },
        plugins: [require.resolve('@babel/plugin-transform-dynamic-import')],
      },
    ],
    '\\.po$': '<rootDir>/testing/catalog-transform.js',
    '\\.mjs$': transform[SCRIPTS],
    ...transform,
  },
  transformIgnorePatterns: [`/node_modules/(?!${ES_MODULES.join('|')})`],
};
