const shared = {
  testEnvironment: '<rootDir>/testing/environment.js',
  setupFilesAfterEnv: ['<rootDir>/testing/quietConsole.js'],
  moduleNameMapper: {
    '^@/(.*)$': '<rootDir>/$1',
  },
  transformIgnorePatterns: [
    '/node_modules/(?!(react-native|@react-native|expo|@expo|@react-navigation|standard-navigation|@gorhom|@shopify|@reduxjs|react-redux|immer))',
    '/node_modules/react-native-reanimated/plugin/',
    '/node_modules/@react-native/babel-preset/',
  ],
};

const phone = (platform) => ({
  ...shared,
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/{app,modules,components,hooks,services}/**/__tests__/*.test.{ts,tsx}'],
  resolver: 'react-native-worklets/jest/resolver',
  setupFilesAfterEnv: [...shared.setupFilesAfterEnv, '<rootDir>/testing/phoneSetup.js'],
  moduleNameMapper: {
    ...shared.moduleNameMapper,
    // As Metro does: their compiled builds have worklets that capture all of React Native.
    '^@gorhom/bottom-sheet$': '<rootDir>/node_modules/@gorhom/bottom-sheet/src/index.ts',
    '^react-native-sortables$': '<rootDir>/node_modules/react-native-sortables/src/index.ts',
    '^react-native-gesture-handler$': '<rootDir>/node_modules/react-native-gesture-handler/src/index.ts',
  },
});

module.exports = {
  testTimeout: 120_000,
  projects: [
    {
      ...shared,
      displayName: 'logic',
      testMatch: ['<rootDir>/{constants,domain,store,plugins,scripts}/**/__tests__/*.test.ts'],
    },
    phone('ios'),
    phone('android'),
  ],
};
