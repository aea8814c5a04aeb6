// Expected clock times in tests are UTC.
process.env.TZ = 'UTC';

// These dependencies ship only ES modules, which Jest must transform.
const esModulePackages = [
  '@noble',
  '@scure',
  '@peculiar',
  'asn1js',
  'croner',
  'fastify-type-provider-zod',
  'geolib',
  'jose',
  'p-limit',
  'uuid',
  'yocto-queue',
];
const reactNativePackages = [
  'react-native',
  '@react-native',
  'expo',
  '@expo',
  '@hookform',
  '@sentry/react-native',
  '@shopify/flash-list',
  '@xterm/xterm/css',
  'lucide-react-native',
  'standard-navigation',
  'yaml',
];

const sharedConfig = {
  roots: ['apps', 'packages', 'dev', 'test'],
  setupFilesAfterEnv: ['<rootDir>/test/support/setup.ts'],
};

const nodeConfig = {
  ...sharedConfig,
  testEnvironment: 'node',
  transform: { '\\.m?[jt]sx?$': ['@swc/jest', { jsc: { transform: { react: { runtime: 'automatic' } } } }] },
  transformIgnorePatterns: [`/node_modules/(?!.*(${esModulePackages.join('|')})/)`],
};

const reactNativeConfig = {
  ...sharedConfig,
  preset: 'jest-expo',
  setupFilesAfterEnv: [...sharedConfig.setupFilesAfterEnv, '<rootDir>/test/support/setup-screens.ts'],
  transform: {
    '\\.m?[jt]sx?$': ['babel-jest', { presets: ['babel-preset-expo'] }],
    '\\.css$': '<rootDir>/test/support/css-transformer.js',
  },
  transformIgnorePatterns: [`/node_modules/(?!${[...esModulePackages, ...reactNativePackages].join('|')})`],
};

module.exports = {
  // The first screen test compiles React Native, which is slow on a cold cache.
  testTimeout: 120_000,
  workerIdleMemoryLimit: '1.5GB',
  projects: [
    {
      ...nodeConfig,
      displayName: 'node',
      testMatch: ['**/*.test.ts', '!**/*.interop.test.ts'],
    },
    { ...nodeConfig, displayName: 'interop', testMatch: ['**/*.interop.test.ts'] },
    { ...reactNativeConfig, displayName: 'screens', testMatch: ['**/*.test.tsx', '!**/*.android.test.tsx'] },
    {
      ...reactNativeConfig,
      displayName: 'android',
      // Selects the `.android` files, and with them `Platform.OS`. The preset's default is iOS.
      haste: { defaultPlatform: 'android', platforms: ['android', 'native'] },
      testMatch: ['<rootDir>/apps/mobile/index.test.tsx', '**/*.android.test.tsx'],
    },
  ],
};
