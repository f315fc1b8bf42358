const untranspiled = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  'expo',
  '@expo',
  'standard-navigation',
  'country-to-currency',
  'uuid',
];

module.exports = {
  preset: 'jest-expo',
  testMatch: ['**/__tests__/**/*.test.{ts,tsx}'],
  setupFiles: ['./jest.setup.js'],
  transformIgnorePatterns: [`/node_modules/(?!${untranspiled.join('|')})`],
  // Fake timers start at the same moment in every run.
  fakeTimers: { now: Date.parse('2027-01-06T12:00:00Z') },
  testTimeout: 60_000,
};
