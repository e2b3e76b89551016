const { transformIgnorePatterns } = require('jest-expo/jest-preset');

const common = {
  // These packages ship only as ES modules.
  transformIgnorePatterns: transformIgnorePatterns.map((pattern) =>
    pattern.replace('(?!(', '(?!(p-limit|pretty-bytes|yocto-queue|@sindresorhus|'),
  ),
  // Jest has no XMLHttpRequest, so the real client reaches the stand-in through Node's HTTP.
  moduleNameMapper: { '^axios$': require.resolve('axios') },
  setupFilesAfterEnv: ['<rootDir>/testing/noConsoleErrors.js'],
};

const inNode = (displayName, testMatch) => ({
  ...common,
  displayName,
  testMatch,
  setupFiles: ['<rootDir>/testing/seed.js'],
});

const onPhone = (platform) => ({
  ...common,
  displayName: platform,
  preset: `jest-expo/${platform}`,
  // The app is built with the React Compiler, so it is tested with it.
  transform: {
    '\\.[jt]sx?$': [
      'babel-jest',
      { caller: { name: 'metro', bundler: 'jest', platform, supportsReactCompiler: true } },
    ],
  },
  testMatch: ['<rootDir>/{components,lib}/**/*.test.jsx'],
  setupFilesAfterEnv: [...common.setupFilesAfterEnv, '<rootDir>/testing/device.js'],
});

module.exports = {
  // With a cold cache, a file's first test also waits for the whole app to be compiled.
  testTimeout: 180_000,
  projects: [
    inNode('logic', ['<rootDir>/{lib,stand-in,config}/**/*.test.js']),
    inNode('reference', ['<rootDir>/reference/*.test.js']),
    onPhone('ios'),
    onPhone('android'),
  ],
};
