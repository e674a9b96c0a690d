// These are published as ES modules or as untranspiled source.
const UNTRANSPILED = [
  'react-native',
  '@react-native',
  '@react-navigation',
  '@bam.tech',
  '@fortawesome/react-native',
  '@gorhom',
  '@shopify',
  'p-limit',
  'uuid',
  'yocto-queue',
];

function projectFor(platform) {
  return {
    displayName: platform,
    preset: '@react-native/jest-preset',
    haste: {
      defaultPlatform: platform,
      platforms: ['android', 'ios', 'native'],
    },
    resolver: 'react-native-reanimated/jest/resolver',
    testMatch: ['<rootDir>/__tests__/**/*.test.{ts,tsx}'],
    // Named outright, since Babel would not look here for the files of apps/shared.
    transform: {
      '^.+\\.(js|ts|tsx)$': [
        'babel-jest',
        { configFile: require.resolve('./babel.config') },
      ],
    },
    transformIgnorePatterns: [`node_modules/(?!${UNTRANSPILED.join('|')})`],
    setupFiles: ['react-native-gesture-handler/jestSetup'],
    setupFilesAfterEnv: ['<rootDir>/jest.setup.js'],
  };
}

module.exports = {
  projects: ['ios', 'android'].map(projectFor),
  // A cold run transpiles React Native inside its first test.
  testTimeout: 120_000,
};
