require('./scripts/buildPage');

const onNode = {
  testEnvironment: 'node',
  transform: { '\\.(ts|js|mjs)$': '<rootDir>/testing/jest/esbuildTransform.js' },
  // These ship as ES modules only.
  transformIgnorePatterns: [
    '/node_modules/(?!(mime|plist|birpc|p-limit|yocto-queue|@exodus/bytes)/)',
  ],
  modulePathIgnorePatterns: ['<rootDir>/dist/'],
};

module.exports = {
  testTimeout: 120_000,
  projects: [
    {
      ...onNode,
      displayName: 'core',
      testMatch: [
        '<rootDir>/{core,browser-page,platform/desktop,platform/memory}/**/__tests__/*.test.ts',
      ],
    },
    require('./testing/jest/interfaceProject'),
    require('./testing/jest/phoneProject')(onNode),
    { ...onNode, displayName: 'system', testMatch: ['<rootDir>/e2e/**/*.test.ts'] },
  ],
};
