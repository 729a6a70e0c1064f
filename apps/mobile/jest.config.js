// Every test runs on a phone far from Amsterdam, so that a use of the phone's own zone shows.
process.env.TZ = 'America/New_York';

const TRANSFORMED_PACKAGES = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  'standard-navigation',
  'expo',
  '@expo',
  '@bacons',
  '@shopify/flash-list',
  '@swmansion',
  '@reduxjs',
  'react-redux',
  'immer',
  'react-error-boundary',
  'kdbush',
  'flatbush',
  'flatqueue',
  '@mapbox',
  '@maplibre/vt-pbf',
  'internmap',
  'lineclip',
  'pbf',
  'quick-lru',
  'quickselect',
];

/** One phone's code path: its file suffixes, its `Platform.OS` and its native stand-ins. */
const project = (platform, testMatch, ignored = []) => ({
  preset: `jest-expo/${platform}`,
  displayName: platform,
  testMatch,
  testPathIgnorePatterns: ['/node_modules/', ...ignored],
  modulePathIgnorePatterns: ['<rootDir>/(dist|ios|android|generated)/'],
  resolver: 'react-native-worklets/jest/resolver',
  moduleNameMapper: {
    // Metro takes the source. Worklets are not recognised in the compiled copy that jest would take.
    '^react-native-gesture-handler$': 'react-native-gesture-handler/src',
    '^react-native-gesture-handler/ReanimatedSwipeable$':
      'react-native-gesture-handler/src/components/ReanimatedSwipeable',
    // These packages' exports lead to .mjs files, which jest does not transform.
    '^(d3-array|d3-contour)$': '<rootDir>/../../node_modules/$1/dist/$1.js',
    '^lucide-react-native/icons/(.*)$':
      '<rootDir>/../../node_modules/lucide-react-native/dist/cjs/icons/$1.js',
  },
  transformIgnorePatterns: [
    `/node_modules/(?!${TRANSFORMED_PACKAGES.join('|')})`,
    '/node_modules/(react-native-reanimated/plugin|@react-native/babel-preset)/',
  ],
  setupFiles: ['react-native-gesture-handler/jestSetup'],
  setupFilesAfterEnv: ['<rootDir>/test/setup.ts'],
});

module.exports = {
  // The first render of the whole app compiles React Native.
  testTimeout: 120_000,
  projects: [
    project('ios', ['<rootDir>/{src,test,plugins}/**/*.test.{ts,tsx}'], ['\\.android\\.test\\.']),
    project('android', ['<rootDir>/{src,test}/**/*.android.test.{ts,tsx}']),
  ],
};
