// Jest settings for every workspace that has no React Native in it.
module.exports = {
  testEnvironment: 'node',
  testMatch: ['<rootDir>/test/**/*.test.ts'],
  // Only a hang should fail a test, never a slow machine.
  testTimeout: 120_000,
  // stemmer ships only as an ES module.
  transformIgnorePatterns: ['/node_modules/(?!stemmer/)'],
  transform: {
    '\\.ts$|/stemmer/': [
      'babel-jest',
      { presets: ['@babel/preset-typescript'], plugins: ['@babel/plugin-transform-modules-commonjs'] },
    ],
  },
};
