const alias = { '^@/(.*)$': '<rootDir>/$1' };

/** Plain Node, with no React Native between the code and its test. */
const onNode = (name, options) => ({
  displayName: name,
  testMatch: [`<rootDir>/tests/${name}/**/*.test.ts`],
  transform: { '\\.ts$': '<rootDir>/tests/support/transform.js' },
  moduleNameMapper: alias,
  // Each look-up of a global crosses Jest's sandbox, which makes signal processing ten times slower.
  sandboxInjectedGlobals: ['Math'],
  ...options,
});

const SHIPPED_AS_SOURCE = [
  '(jest-)?react-native.*',
  '@react-native.*',
  'standard-navigation',
  'expo.*',
  '@expo.*',
  '@rn-primitives',
  'nativewind',
  'mediabunny',
  'modern-tar',
];

const onPhone = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/tests/phone/**/*.test.ts?(x)'],
  transform: { '\\.[jt]sx?$': ['babel-jest', { caller: { name: 'metro', bundler: 'metro', platform } }] },
  setupFilesAfterEnv: ['<rootDir>/tests/phone/setup.ts'],
  // StatusBar would later hand a faked immediate to Node's clearImmediate, which then stalls the real ones.
  fakeTimers: { doNotFake: ['setImmediate', 'clearImmediate', 'requestIdleCallback'] },
  transformIgnorePatterns: [`/node_modules/(?!(${SHIPPED_AS_SOURCE.join('|')})/)`],
  moduleNameMapper: {
    '\\.css$': '<rootDir>/tests/support/empty.js',
    // As Metro resolves it. The compiled copy's worklets are not marked as such.
    '^react-native-gesture-handler/ReanimatedSwipeable$':
      '<rootDir>/node_modules/react-native-gesture-handler/src/components/ReanimatedSwipeable',
    '^lucide-react-native/icons/(.*)$': '<rootDir>/node_modules/lucide-react-native/dist/cjs/icons/$1.js',
    ...alias,
  },
});

module.exports = {
  testTimeout: 180_000,
  projects: [
    onNode('unit'),
    onNode('server'),
    onNode('sync'),
    onPhone('ios'),
    onPhone('android'),
    onNode('browser', { globalSetup: '<rootDir>/tests/browser/support/build.js' }),
  ],
};
