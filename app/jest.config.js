// Every test runs once through the iOS files and once through the Android files.
module.exports = {
  // The limit only ends a test that hangs.
  testTimeout: 180_000,
  projects: ['ios', 'android'].map((platform) => ({
    displayName: platform,
    preset: `jest-expo/${platform}`,
    // As Metro builds it, with the React Compiler.
    transform: {
      '\\.[jt]sx?$': [
        'babel-jest',
        { caller: { name: 'metro', bundler: 'jest', platform, supportsReactCompiler: true } },
      ],
    },
    testMatch: ['<rootDir>/test/**/*.test.{ts,tsx}'],
    moduleNameMapper: { '^@/(.*)$': '<rootDir>/src/$1' },
    testEnvironment: './test/support/environment.js',
    setupFiles: ['react-native-gesture-handler/jestSetup', './jest.setup.js', './test/support/network.ts'],
  })),
};
