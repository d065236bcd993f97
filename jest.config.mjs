/** Packages that are published only as ES modules, which Jest has to transform. */
const ES_MODULES = 'mobx|modern-tar|three|@audio|fast-png|iobuffer';

const SWC = ['@swc/jest', { jsc: { target: 'es2022' } }];

const SHARED = {
  cacheDirectory: '<rootDir>/.cache/jest',
  roots: ['<rootDir>/src', '<rootDir>/test'],
  moduleNameMapper: {
    '^@/(.*)$': '<rootDir>/src/$1',
    '^three$': '<rootDir>/node_modules/three/build/three.module.js',
  },
  // Globals are slow to reach from Jest's sandbox, and signal processing calls Math millions of times.
  sandboxInjectedGlobals: ['Math'],
};

const unit = {
  ...SHARED,
  displayName: 'unit',
  testMatch: ['<rootDir>/test/(unit|release)/**/*.test.ts'],
  transform: { '\\.m?[jt]sx?$': SWC },
  transformIgnorePatterns: [`/node_modules/(?!(${ES_MODULES})/)`],
};

const native = (platform) => ({
  ...SHARED,
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/test/native/**/*.test.ts?(x)'],
  moduleNameMapper: {
    ...SHARED.moduleNameMapper,
    '^lucide-react-native/(icons/.*)$': '<rootDir>/node_modules/lucide-react-native/dist/cjs/$1.js',
  },
  // The preset's Babel is many times slower, so it is spared the code that knows no platform.
  transform: {
    [`/(node_modules/(${ES_MODULES})|src/(engine|media|stage|i18n))/.*\\.m?[jt]s$`]: SWC,
  },
  resolver: 'react-native-worklets/jest/resolver',
  setupFiles: ['<rootDir>/test/support/native/setup.ts'],
  transformIgnorePatterns: [
    `/node_modules/(?!(${ES_MODULES}|@?expo|@?react-native|standard-navigation))`,
  ],
});

// The first rendered test also compiles React Native, while the builds run beside it.
export default { testTimeout: 300_000, projects: [unit, native('ios'), native('android')] };
