/** Dependencies that ship only ES modules or untranspiled source. */
const transformedPackages = [
  'react-native',
  '@react-native',
  'expo',
  '@expo',
  '@react-navigation',
  'standard-navigation',
  'burnt',
  '@gorhom',
  'lucide-react-native',
  'd3-',
  'nanoid',
  'country-to-currency',
  '@noble',
  'ml-',
  'is-any-array',
];

const sharedConfig = {
  transform: {
    '\\.m?[jt]sx?$': [
      'babel-jest',
      {
        plugins: ['dynamic-import-node'],
        caller: { name: 'metro', bundler: 'metro', platform: 'ios' },
      },
    ],
  },
  transformIgnorePatterns: [
    `/node_modules/(?!(${transformedPackages.join('|')}))`,
    '/node_modules/react-native-reanimated/plugin/',
    '/node_modules/@react-native/babel-preset/',
  ],
  modulePathIgnorePatterns: ['<rootDir>/dist', '<rootDir>/dev/dist'],
};

module.exports = {
  testTimeout: 120_000,
  projects: [
    { ...sharedConfig, displayName: 'logic', testEnvironment: 'node', testMatch: ['**/*.test.ts'] },
    {
      ...sharedConfig,
      displayName: 'app',
      preset: 'jest-expo',
      setupFiles: ['./test/setup.js'],
      setupFilesAfterEnv: ['./test/setupAfterEnv.js'],
      testMatch: ['**/*.test.tsx'],
    },
  ],
};
