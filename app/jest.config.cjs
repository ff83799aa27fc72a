const SHIPPED_UNCOMPILED = [
  '(jest-)?react-native',
  '@react-native',
  'expo',
  '@expo',
  '@react-navigation',
  'standard-navigation',
  '@shopify',
  'memoize-one',
  'p-limit',
  'yocto-queue',
];

const project = (platform) => ({
  preset: `jest-expo/${platform}`,
  displayName: platform,
  rootDir: __dirname,
  testMatch: ['**/*.test.jsx'],
  resolver: 'react-native-reanimated/jest/resolver',
  moduleNameMapper: {
    '^#/(.*)$': '<rootDir>/src/$1',
    '^#app/(.*)$': '<rootDir>/$1',
    '^#domain/(.*)$': '<rootDir>/../domain/$1',
  },
  setupFilesAfterEnv: ['./testing/setup.js'],
  transform: {
    '\\.[jt]sx?$': [
      'babel-jest',
      {
        configFile: `${__dirname}/babel.config.cjs`,
        caller: { name: 'metro', bundler: 'metro', platform },
      },
    ],
  },
  transformIgnorePatterns: [
    `/node_modules/(?!${SHIPPED_UNCOMPILED.join('|')})`,
    '/node_modules/react-native-reanimated/plugin/',
    '/node_modules/@react-native/babel-preset/',
  ],
});

module.exports = { projects: ['ios', 'android'].map(project), testTimeout: 300_000 };
