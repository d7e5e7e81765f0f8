const shared = {
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/src/$1' },
  modulePathIgnorePatterns: ['<rootDir>/dist'],
};

const phone = (platform) => ({
  ...shared,
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/src/__tests__/**/*.test.tsx'],
  // The screens are tested as they ship: through the React Compiler.
  transform: {
    '\\.[jt]sx?$': [
      'babel-jest',
      { caller: { name: 'metro', bundler: 'jest', platform, supportsReactCompiler: true } },
    ],
  },
  resolver: '<rootDir>/src/__tests__/support/resolver.js',
  setupFilesAfterEnv: ['<rootDir>/src/__tests__/support/phone.js'],
  transformIgnorePatterns: [
    'node_modules/(?!(@?react-native|@?expo|@gorhom|standard-navigation|i18n-js|make-plural|nanoid))',
  ],
});

module.exports = {
  // The first screen test also compiles React Native, which takes over a minute on a cold cache.
  testTimeout: 240_000,
  projects: [
    {
      ...shared,
      displayName: 'node',
      testMatch: ['<rootDir>/src/__tests__/**/*.test.ts'],
      transform: {
        '\\.[jt]s$': ['babel-jest', { caller: { name: 'metro', platform: 'web', isServer: true } }],
      },
    },
    phone('ios'),
    phone('android'),
  ],
};
