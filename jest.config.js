// The scheduling cases are stated in German time.
process.env.TZ = 'Europe/Berlin';

const UNTRANSPILED = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  'standard-navigation',
  'expo',
  '@expo',
  '@notifee',
  '@exodus',
  'saxen',
];
const transformIgnorePatterns = [`/node_modules/(?!${UNTRANSPILED.join('|')})`];

export default {
  projects: [
    {
      displayName: 'logic',
      testEnvironment: 'node',
      testMatch: ['<rootDir>/tests/{catalogue,learning,state,scripts}/**/*.test.js'],
      setupFiles: ['<rootDir>/tests/support/seed.js'],
      transformIgnorePatterns,
    },
    {
      displayName: 'screens',
      preset: 'jest-expo',
      testMatch: ['<rootDir>/tests/{screens,device}/**/*.test.js'],
      setupFiles: ['<rootDir>/tests/support/nativeModules.js'],
      transformIgnorePatterns,
    },
  ],
  // A worker that has grown to a gigabyte takes longer to exit than Jest waits for it.
  workerIdleMemoryLimit: '500MB',
  testTimeout: 60_000,
};
