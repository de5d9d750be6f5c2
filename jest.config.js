const TRANSFORMED = '(jest-)?react-native|@react-native|expo|@expo|@react-navigation|@shopify/flash-list';
// These reach no native module but the store and hold none of the twelve checks, so one preset proves as much as two.
const ALIKE_ON_BOTH = ['checkIn', 'history', 'lists'];

const onPhone = (platform, skipped = []) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/tests/screens/**/*.test.js'],
  testPathIgnorePatterns: skipped.map((name) => `/tests/screens/${name}\\.test\\.js$`),
  setupFilesAfterEnv: ['<rootDir>/tests/screens/setup.js'],
  transformIgnorePatterns: [`/node_modules/(?!(${TRANSFORMED}))`],
});

const logic = {
  displayName: 'logic',
  testEnvironment: 'node',
  testMatch: ['<rootDir>/tests/logic/**/*.test.js'],
  // Jest's sandbox makes each look-up of a global slow, and a draw makes millions.
  sandboxInjectedGlobals: ['Array', 'Boolean', 'JSON', 'Map', 'Math', 'Number', 'Object', 'Set', 'String'],
};

export default { testTimeout: 120_000, projects: [logic, onPhone('ios'), onPhone('android', ALIKE_ON_BOTH)] };
