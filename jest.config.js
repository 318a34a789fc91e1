const { readdirSync } = require('node:fs');
const { availableParallelism } = require('node:os');

const aliases = {
  '^@/(.*)$': '<rootDir>/src/$1',
  '^@domain/(.*)$': '<rootDir>/domain/$1',
  '^@testing/(.*)$': '<rootDir>/testing/$1',
};
const ignored = ['<rootDir>/dist/', '<rootDir>/.cache/'];

// Published only as ES modules, which Jest cannot load untransformed.
const ESM_ONLY =
  'file-type|strtok3|token-types|uint8array-extras|@tokenizer|@borewit|jose|cookie|content-disposition|oauth2-mock-server|is-plain-obj';

const onNode = (displayName, testMatch) => ({
  displayName,
  testMatch,
  moduleNameMapper: aliases,
  modulePathIgnorePatterns: ignored,
  resolver: '<rootDir>/testing/resolver.js',
  transform: { '\\.(ts|m?js)$': '<rootDir>/testing/esbuild-transform.js' },
  transformIgnorePatterns: [`/node_modules/(?!(.*/node_modules/)?(${ESM_ONLY})/)`],
});

const onPhone = (platform) => {
  const preset = require(`jest-expo/${platform}/jest-preset`);
  const [, babel] = preset.transform['\\.[jt]sx?$'];
  const nodeBuild = (name) => ({ [`^${name}$`]: require.resolve(name) });
  return {
    displayName: platform,
    preset: `jest-expo/${platform}`,
    testMatch: ['<rootDir>/src/**/*.test.tsx'],
    globalSetup: '<rootDir>/testing/native/global-setup.js',
    globalTeardown: '<rootDir>/testing/native/global-teardown.js',
    setupFiles: readdirSync(`${__dirname}/testing/native/fakes`).map(
      (name) => `<rootDir>/testing/native/fakes/${name}`,
    ),
    setupFilesAfterEnv: ['<rootDir>/testing/native/setup.ts'],
    modulePathIgnorePatterns: ignored,
    moduleNameMapper: {
      '\\.css$': '<rootDir>/testing/native/empty.js',
      '^@/i18n/catalogs$': '<rootDir>/testing/native/catalogs.js',
      ...Object.assign({}, ...['axios', 'uuid', 'socket.io-client', 'engine.io-client'].map(nodeBuild)),
      '^ws$': require.resolve('ws', { paths: [require.resolve('engine.io-client')] }),
      ...aliases,
    },
    transform: {
      '\\.[jt]sx?$': ['babel-jest', { ...babel, plugins: ['@babel/plugin-transform-dynamic-import'] }],
    },
    transformIgnorePatterns: [
      '/node_modules/(?!(react-native|@react-native|expo|@expo|nativewind|standard-navigation|reanimated-color-picker|@formatjs|@kingstinct))',
      '/node_modules/@react-native/babel-preset/',
    ],
  };
};

module.exports = {
  testTimeout: 180_000,
  // Always in workers, which are replaced as they grow: each phone suite loads the whole app.
  maxWorkers: Math.max(2, availableParallelism() - 1),
  workerIdleMemoryLimit: '1500MB',
  projects: [
    onNode('rules', ['<rootDir>/{domain,src}/**/*.test.ts']),
    onNode('server', ['<rootDir>/server/**/*.test.ts']),
    ...(process.env.TEST_S3_URL ? [onNode('cluster', ['<rootDir>/server/**/*.cluster.ts'])] : []),
    onPhone('ios'),
    onPhone('android'),
  ],
};
