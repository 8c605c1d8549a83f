const ESM_PACKAGES = [
  '(jest-)?react-native',
  '@react-native',
  'expo',
  '@expo',
  '@react-navigation',
  'standard-navigation',
  'nativewind',
  '@noble',
  '@scure',
  '@reduxjs/toolkit',
  'immer',
  'react-redux',
  'i18n-js',
  'make-plural',
  'canonicalize',
  'mrz',
  'p-limit',
  'yocto-queue',
];

const project = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/test/**/*.test.{js,jsx}'],
  transformIgnorePatterns: [`/node_modules/(?!(${ESM_PACKAGES.join('|')}))`],
  moduleNameMapper: {
    // It exports for import alone, and Jest loads everything with require.
    '^canonicalize$': '<rootDir>/../node_modules/canonicalize/lib/canonicalize.js',
    // The network's native edge: Jest has no XMLHttpRequest, so axios uses Node's http.
    '^axios$': '<rootDir>/../node_modules/axios/dist/node/axios.cjs',
    '/generated/trustAnchors\\.json$': '<rootDir>/test/support/empty.js',
    '\\.css$': '<rootDir>/test/support/empty.js',
  },
  setupFilesAfterEnv: ['<rootDir>/test/support/setup.js'],
});

module.exports = { projects: ['ios', 'android'].map(project), testTimeout: 300_000 };
