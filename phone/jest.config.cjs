const PACKAGES_TO_COMPILE =
  '(jest-)?react-native|@react-native|expo|@expo|@shopify|@infinitered|standard-navigation|victory-native|d3-|internmap|uuid|axios|react-freeze|@tanstack';

const projectFor = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/test/native/*.test.js'],
  transformIgnorePatterns: [`/node_modules/(?!(${PACKAGES_TO_COMPILE}))`],
});

const compiling = (platform, { lazyImports = false, supportsReactCompiler = false } = {}) => [
  'babel-jest',
  {
    caller: { name: 'metro', bundler: 'jest', engine: 'hermes', platform, supportsReactCompiler },
    presets: [['babel-preset-expo', { lazyImports }]],
  },
];

const phoneOn = (platform) => ({
  ...projectFor(platform),
  testEnvironment: '<rootDir>/test/native/support/environment.mjs',
  setupFilesAfterEnv: ['<rootDir>/test/native/support/setup.js'],
  resolver: '<rootDir>/test/native/support/resolver.cjs',
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/src/$1' },
  // As Metro compiles: a package loads at its first use, and the app's own code gets the React Compiler.
  transform: {
    '/phone/(app|src)/.+\\.js$': compiling(platform, {
      lazyImports: true,
      supportsReactCompiler: true,
    }),
    '/node_modules/.+\\.[jt]sx?$': compiling(platform, { lazyImports: true }),
    '\\.[jt]sx?$': compiling(platform),
  },
});

const watch = {
  ...projectFor('android'),
  displayName: 'watch',
  rootDir: '../watch',
  setupFiles: ['<rootDir>/test/native/nativeModules.js'],
};

module.exports = { projects: [phoneOn('android'), phoneOn('ios'), watch], testTimeout: 300_000 };
