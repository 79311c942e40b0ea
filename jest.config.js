// These ship only as ES modules, which jest has to compile.
const esModules = ['@noble', '@scure', 'encoding-sniffer', '@exodus', 'hucre', 'jose', 'kysely'];

const shared = {
  roots: ['<rootDir>/packages', '<rootDir>/apps', '<rootDir>/tests'],
  modulePathIgnorePatterns: ['<rootDir>/apps/[^/]+/dist/'],
};

const node = {
  ...shared,
  displayName: 'node',
  testEnvironment: 'node',
  testMatch: ['<rootDir>/{packages,apps,tests}/**/*.test.ts'],
  testPathIgnorePatterns: ['/node_modules/', '\\.native\\.test\\.ts$'],
  transform: { '\\.m?[jt]sx?$': '<rootDir>/scripts/jest-transform.js' },
  moduleNameMapper: { '^libxml2-wasm$': '<rootDir>/scripts/jest-libxml2.js' },
  transformIgnorePatterns: [`/node_modules/(?!(.*/)?(${esModules.join('|')})/)`],
};

/** Checks against the data standard's own files, which are not in the repository. */
const reference = {
  ...node,
  displayName: 'reference',
  testMatch: ['<rootDir>/tests/**/*.reference.ts'],
};

/** Export, import, checking and submission, against the standard's files and another validator. */
const nemsis = { ...node, displayName: 'nemsis', testMatch: ['<rootDir>/tests/**/*.nemsis.ts'] };

/** Certificates, against Debian's pebble on loopback. */
const tls = { ...node, displayName: 'tls', testMatch: ['<rootDir>/tests/**/*.tls.ts'] };

/** Installs the package as users do, which takes many minutes. */
const packaging = {
  ...node,
  displayName: 'package',
  testMatch: ['<rootDir>/tests/**/*.package.ts'],
};

/** The tablet app as iOS or Android would load it, with fakes for the native modules alone. */
function native(platform) {
  const preset = { ...require(`jest-expo/${platform}/jest-preset`) };
  delete preset.watchPlugins;
  const [sources, [babel, babelOptions]] = Object.entries(preset.transform).find(
    ([, transformer]) => transformer[0] === 'babel-jest',
  );
  const configFile = require.resolve('./apps/tablet/babel.config.js');
  const [packagesToSkip, ...alsoSkip] = preset.transformIgnorePatterns;
  return {
    ...preset,
    ...shared,
    displayName: platform,
    testMatch: ['<rootDir>/{apps/tablet,tests}/**/*.native.test.{ts,tsx}'],
    transform: { ...preset.transform, [sources]: [babel, { ...babelOptions, configFile }] },
    transformIgnorePatterns: [
      packagesToSkip.replace('(?!(', `(?!(${esModules.join('|')}|`),
      ...alsoSkip,
    ],
    setupFilesAfterEnv: ['<rootDir>/apps/tablet/src/platform/testing/setup.ts'],
  };
}

module.exports = {
  projects: [node, native('ios'), native('android'), reference, nemsis, tls, packaging],
  // The first test of a screen compiles React Native, which takes long with an empty cache.
  testTimeout: 120_000,
  // The default leaves a core idle, which on two cores doubles the time.
  maxWorkers: '100%',
};
