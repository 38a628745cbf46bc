const onNode = (displayName, folder, more) => ({
  displayName,
  testMatch: [`<rootDir>/${folder}/**/*.test.ts`],
  transform: { '\\.[mc]?[jt]s$': ['@swc/jest', { jsc: { target: 'es2022' } }] },
  // These ship as ES modules only, which Jest cannot load as they are.
  transformIgnorePatterns: [
    '/node_modules/(?!(nanoid|env-paths|content-disposition|cookie|fontkit|brotli|dfa|restructure|unicode-properties|unicode-trie|linebreak|png-js|@noble|uqr|jsondiffpatch|iconv-lite)/)',
  ],
  modulePathIgnorePatterns: ['/dist/'],
  ...more,
});

const onPhone = platform => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  rootDir: 'app',
  testMatch: ['<rootDir>/src/**/*.test.tsx'],
  resolver: 'react-native-worklets/jest/resolver.js',
  // Libraries' timers run only when a test moves them on, so a slow machine changes nothing and none outlives its test.
  fakeTimers: { enableGlobally: true, doNotFake: ['setImmediate', 'clearImmediate', 'nextTick', 'queueMicrotask'] },
  setupFiles: ['<rootDir>/testing/nativeModules.ts'],
  setupFilesAfterEnv: ['<rootDir>/testing/afterEnv.ts'],
  transformIgnorePatterns: [
    '/node_modules/(?!(@?react-native|@?expo|@react-navigation|@shopify|@gorhom|nanoid|standard-navigation|react-error-boundary))',
  ],
});

export default {
  testTimeout: 120_000,
  workerIdleMemoryLimit: '1500MB',
  projects: [
    onNode('domain', 'domain'),
    onNode('sqlite', 'server', { globals: { TEST_ENGINE: 'sqlite' } }),
    ...(process.env.TEST_DATABASE_URL ? [onNode('postgres', 'server', { globals: { TEST_ENGINE: 'postgres' } })] : []),
    onNode('app', 'app'),
    onNode('system', 'e2e', { globals: { TEST_ENGINE: 'sqlite' } }),
    onPhone('ios'),
    onPhone('android'),
  ],
};
