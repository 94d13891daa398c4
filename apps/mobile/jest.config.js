const preset = require('jest-expo/ios/jest-preset');

// Expo's own fetch is native. This leaves Node's in its place.
process.env.EXPO_PUBLIC_USE_RN_FETCH = '1';

const SOURCE = '\\.[jt]sx?$';
const [babel, options] = preset.transform[SOURCE];
// Metro gives the app its own `import()`; under jest it becomes a `require`.
const compile = [babel, { ...options, plugins: ['@babel/plugin-transform-dynamic-import'] }];

const UNCOMPILED_PACKAGES = [
  '@?expo',
  '@?react-native',
  '@react-navigation',
  '@shopify/react-native-skia',
  'standard-navigation',
  'lucide-react-native',
  '@kayahr/text-encoding',
  'jotai',
  'ky',
  'msw',
  '@mswjs',
  '@open-draft',
  'rettime',
  'until-async',
  'image-meta',
  'react-error-boundary',
  'clipper2-ts',
  'polylabel',
  'tinyqueue',
];

module.exports = {
  preset: 'jest-expo/ios',
  testEnvironment: './testing/environment.js',
  resolver: 'react-native-worklets/jest/resolver.js',
  setupFiles: ['@shopify/react-native-skia/jestSetup.js'],
  setupFilesAfterEnv: ['./testing/setup.ts'],
  transform: { [SOURCE]: compile, '\\.mjs$': compile },
  transformIgnorePatterns: [`/node_modules/(?!${UNCOMPILED_PACKAGES.join('|')})`],
  testTimeout: 120_000,
};
