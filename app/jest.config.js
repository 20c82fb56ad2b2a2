const { readdirSync } = require('node:fs');
const { join } = require('node:path');

const deviceMocks = readdirSync(join(__dirname, 'test/device')).map(
  file => `<rootDir>/test/device/${file}`,
);

const unbuiltPackages = [
  '@?react-native',
  '@react-navigation',
  '@?expo',
  '@dr.pogodin',
  '@sentry',
  '@shopify',
  'standard-navigation',
  'p-limit',
  'yocto-queue',
];

const onPlatform = platform => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/test/**/*.test.{ts,tsx}'],
  resolver: 'react-native-worklets/jest/resolver.js',
  transformIgnorePatterns: [
    `/node_modules/(?!${unbuiltPackages.join('|')})`,
    '/react-native-worklets/plugin/',
    '/@react-native/babel-preset/',
  ],
  moduleNameMapper: { 'generated/map-(page|tiles).json': '<rootDir>/test/map/map-$1.json' },
  setupFilesAfterEnv: deviceMocks,
});

module.exports = { projects: [onPlatform('ios'), onPlatform('android')], testTimeout: 180_000 };
