const shipsAsModules = [
  '(jest-)?react-native',
  '@react-native',
  '@?expo',
  'standard-navigation',
  'lucide-react-native',
  'd3-',
  'internmap',
  'kysely',
  '@lingui',
  '@messageformat',
  '@exodus',
  '@kninnug',
  'delaunator',
  'robust-predicates',
  'fast-check',
  'pure-rand',
];

const catalogs = { '\\.po$': '<rootDir>/scripts/catalog-transformer.js' };

const shared = {
  roots: ['<rootDir>/src', '<rootDir>/test'],
  moduleNameMapper: {
    '^@/(.*)$': '<rootDir>/src/$1',
    '^@test/(.*)$': '<rootDir>/test/$1',
    // Expo's preset would follow tsconfig.json to the bare declarations.
    '^@kninnug/constrainautor$': require.resolve('@kninnug/constrainautor'),
  },
  setupFiles: ['<rootDir>/test/set-up-hermes.ts'],
  transformIgnorePatterns: [`/node_modules/(?!${shipsAsModules.join('|')})`],
};

/** `.test.ts` files run in plain Node; `.test.tsx` files render under the iOS preset. */
module.exports = {
  testTimeout: 60_000,
  projects: [
    {
      ...shared,
      displayName: 'logic',
      testMatch: ['**/*.test.ts'],
      transform: {
        ...catalogs,
        '\\.m?[jt]sx?$': ['babel-jest', { caller: { name: 'metro', platform: 'ios' } }],
      },
    },
    {
      ...shared,
      displayName: 'ios',
      preset: 'jest-expo/ios',
      testMatch: ['**/*.test.tsx'],
      resolver: 'react-native-reanimated/jest/resolver',
      transform: { ...catalogs, '\\.mjs$': 'babel-jest' },
      setupFilesAfterEnv: ['<rootDir>/test/set-up-ios.ts'],
    },
  ],
};
