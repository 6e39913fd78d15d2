const { availableParallelism } = require('node:os');

const ES_MODULE_PACKAGES = [
  '(jest-)?react-native',
  '@react-native',
  'expo',
  '@expo',
  '@noble',
  '@sentry/react-native',
  '@shopify/flash-list',
  'country-flag-icons',
  'd3-',
  'internmap',
  'lucide-react-native',
  'standard-navigation',
];

const SCRIPTS = '\\.[jt]sx?$';

function project(platform) {
  const [babel, { caller }] = require(`jest-expo/${platform}/jest-preset`).transform[SCRIPTS];
  const compile = [
    babel,
    {
      // The phone's engine, which needs less rewriting than the preset assumes.
      caller: { ...caller, engine: 'hermes' },
      configFile: require.resolve('./test/babel.config.js'),
    },
  ];
  return {
    displayName: platform,
    preset: `jest-expo/${platform}`,
    testMatch: ['<rootDir>/src/**/*.test.{ts,tsx}'],
    setupFilesAfterEnv: ['<rootDir>/test/setup.ts'],
    resolver: 'react-native-worklets/jest/resolver.js',
    moduleNameMapper: { '^@expo/ui/jetpack-compose$': '<rootDir>/test/expo-ui.ts' },
    transform: { [SCRIPTS]: compile, '\\.mjs$': compile },
    transformIgnorePatterns: [`/node_modules/(?!${ES_MODULE_PACKAGES.join('|')})`],
  };
}

module.exports = {
  projects: [project('ios'), project('android')],
  // The first test of a file also compiles the app, which is slow with a cold cache.
  testTimeout: 300_000,
  // By default a core is kept free, which is half of a small machine.
  maxWorkers: availableParallelism(),
};
