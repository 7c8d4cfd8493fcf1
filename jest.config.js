require('./config/recognition-assets').copyRecognitionAssets();

/** Packages that ship only ES modules or uncompiled React Native source, as name prefixes. */
const TRANSFORMED_PACKAGES = [
  '(jest-)?react-native',
  '@react-native',
  'expo',
  '@expo',
  'standard-navigation',
  'nativewind',
  '@gorhom',
  '@shopify',
  '@maplibre',
  '@mapbox',
  '@formatjs',
  'uuid',
  'supercluster',
  'kdbush',
  'flat(bush|queue)',
  'geojson-vt',
  'pbf',
  'bcbp',
  'async-mutex',
  '@exodus/bytes',
  'htmlparser2',
  'dom(handler|utils|elementtype|-serializer)',
  'entities',
];

const sharedOptions = {
  moduleNameMapper: {
    '^@/(.*)$': '<rootDir>/src/$1',
  },
  transformIgnorePatterns: [
    `/node_modules/(?!${TRANSFORMED_PACKAGES.join('|')})`,
    '/node_modules/react-native-reanimated/plugin/',
    '/node_modules/@react-native/babel-preset/',
  ],
  modulePathIgnorePatterns: ['<rootDir>/dev/dist'],
};

const nodeOptions = {
  ...sharedOptions,
  testEnvironment: 'node',
  transform: {
    // Only these need the project's Babel plugin.
    '\\.prebundled\\.ts$': 'babel-jest',
    '\\.[jt]sx?$': ['@sucrase/jest-plugin', { jsxRuntime: 'automatic' }],
  },
  // A global lookup inside Jest's sandbox goes through an interceptor, which dominates loops and query building.
  sandboxInjectedGlobals: [
    'Array',
    'Math',
    'Number',
    'Object',
    'Promise',
    'Reflect',
    'String',
    'Symbol',
    'Uint8Array',
    'Boolean',
    'JSON',
    'Map',
    'RegExp',
    'Set',
    'isNaN',
    'Infinity',
  ],
};
const FAULT_INJECTION_DIRECTORY = '<rootDir>/test/integration/fault-injection/';

module.exports = {
  testTimeout: 180_000,
  // The default leaves one core idle, which is half of a small machine.
  maxWorkers: '100%',
  projects: [
    {
      ...nodeOptions,
      displayName: 'node',
      testMatch: ['<rootDir>/**/*.test.ts'],
      testPathIgnorePatterns: ['/node_modules/', '<rootDir>/src/services/native/', FAULT_INJECTION_DIRECTORY],
    },
    { ...nodeOptions, displayName: 'fault-injection', testMatch: [`${FAULT_INJECTION_DIRECTORY}*.test.ts`] },
    ...['ios', 'android'].map((platform) => ({
      ...sharedOptions,
      displayName: platform,
      preset: `jest-expo/${platform}`,
      moduleNameMapper: {
        ...sharedOptions.moduleNameMapper,
        // Metro bundles these from source. In their CommonJS builds, worklets capture whole modules.
        '^@gorhom/bottom-sheet$': '<rootDir>/node_modules/@gorhom/bottom-sheet/src',
        '^react-native-gesture-handler$': '<rootDir>/node_modules/react-native-gesture-handler/src',
        '^react-native-gesture-handler/(ReanimatedSwipeable)$':
          '<rootDir>/node_modules/react-native-gesture-handler/src/components/$1',
      },
      testMatch: ['<rootDir>/**/*.test.tsx', '<rootDir>/src/services/native/**/*.test.ts'],
    })),
  ],
};
