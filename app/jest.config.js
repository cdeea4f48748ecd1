// These are published as ES modules or with Flow types, which Jest cannot load as they are.
const NEED_TRANSFORMING = [
  '(jest-)?react-native',
  '@react-native',
  '@?expo',
  '@react-navigation',
  'standard-navigation',
  '@shopify/flash-list',
  'lucide-react-native',
  '@noble',
  'uuid',
];

module.exports = {
  testTimeout: 300_000,
  projects: ['ios', 'android'].map((platform) => ({
    preset: `jest-expo/${platform}`,
    transform: { '\\.mjs$': ['babel-jest', { presets: ['babel-preset-expo'] }] },
    transformIgnorePatterns: [`/node_modules/(?!(${NEED_TRANSFORMING.join('|')}))`],
    resolver: 'react-native-reanimated/jest/resolver.js',
    setupFiles: ['react-native-gesture-handler/jestSetup', '<rootDir>/test/native-modules.ts'],
  })),
};

// Otherwise jest-expo replaces fetch with a stub, and no request reaches the server.
process.env.EXPO_PUBLIC_USE_RN_FETCH = '1';
