const ES_MODULE_PACKAGES = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  '@?expo',
  '@shopify/flash-list',
  'lucide-react-native',
  'nativewind',
  'p-timeout',
  'standard-navigation',
];

function createProject(platform) {
  const preset = require(`jest-expo/${platform}/jest-preset`);
  return {
    preset: `jest-expo/${platform}`,
    displayName: platform,
    roots: ['<rootDir>/test'],
    testMatch: ['**/*.test.{ts,tsx}'],
    setupFilesAfterEnv: ['<rootDir>/test/support/setup.ts'],
    moduleNameMapper: {
      '\\.css$': '<rootDir>/test/mocks/stylesheet.ts',
      '^@/(.*)$': '<rootDir>/$1',
    },
    transform: { '\\.mjs$': preset.transform['\\.[jt]sx?$'] },
    transformIgnorePatterns: [
      `node_modules/(?!${ES_MODULE_PACKAGES.join('|')})`,
    ],
    clearMocks: true,
  };
}

// Region re-ranking and month headings depend on the time zone.
process.env.TZ = 'UTC';

module.exports = {
  projects: ['ios', 'android'].map(createProject),
  testTimeout: 120_000,
};
