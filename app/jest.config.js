const { transformIgnorePatterns } = require('jest-expo/jest-preset');

const common = {
  modulePaths: ['<rootDir>/node_modules'], // Babel's helpers for the files in rules/.
  modulePathIgnorePatterns: ['<rootDir>/(dist|\\.expo|android|ios)/'],
  // The other builds of axios need a browser's or a phone's XMLHttpRequest.
  moduleNameMapper: { '^axios$': '<rootDir>/node_modules/axios/dist/node/axios.cjs' },
};

// Compiling React Native takes most of the time, so one file a platform loads the whole app.
const onPhone = (platform) => ({
  ...common,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/App.test.js'],
  // React's renderer is large, and plain JavaScript already.
  transformIgnorePatterns: [...transformIgnorePatterns, '/Renderer/implementations/'],
  setupFiles: ['<rootDir>/testing/native/install.js'],
});

const units = {
  ...common,
  displayName: 'Units',
  testMatch: ['<rootDir>/**/*.test.js'],
  testPathIgnorePatterns: ['/node_modules/', '<rootDir>/App.test.js'],
};

// One worker for each slow file: the two platforms, and the chat's test, which mostly waits.
module.exports = { projects: [onPhone('android'), onPhone('ios'), units], maxWorkers: 3 };
