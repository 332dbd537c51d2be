const moduleNameMapper = {
  '^@/(.*)$': '<rootDir>/src/$1',
  '^@pack/(.*)$': '<rootDir>/pack/$1',
  '^@test/(.*)$': '<rootDir>/test/$1',
};

/** Screens and device adapters, as each phone resolves them. */
const phone = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  roots: ['<rootDir>/src'],
  testMatch: ['**/*.test.tsx', '**/*.phone.test.ts'],
  resolver: 'react-native-worklets/jest/resolver.js',
  setupFiles: ['react-native-gesture-handler/jestSetup', '<rootDir>/test/phoneSetup.ts'],
  moduleNameMapper: {
    ...moduleNameMapper,
    '^lucide-react-native/icons/(.*)$': '<rootDir>/node_modules/lucide-react-native/dist/cjs/icons/$1.js',
  },
  transformIgnorePatterns: [
    '/node_modules/(?!((jest-)?react-native|@react-native|expo|@expo|@react-navigation|standard-navigation|uuid|nanoid|gifted-charts-core|@shopify/flash-list))',
  ],
});

module.exports = {
  // With a cold cache, a phone's first test also compiles the whole app.
  testTimeout: 240_000,
  projects: [
    {
      displayName: 'logic',
      roots: ['<rootDir>/src'],
      testMatch: ['**/*.test.ts', '!**/*.phone.test.ts'],
      setupFiles: ['<rootDir>/test/logicSetup.ts'],
      moduleNameMapper,
      transformIgnorePatterns: ['/node_modules/(?!uuid|expo/virtual)'],
    },
    phone('android'),
    phone('ios'),
  ],
};
