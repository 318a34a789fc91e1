/// <reference types="expo/types/metro-require" />
// Replaces the index of react-native-web, which runs every component at launch, used or not.
const parts = require.context(
  '../../../node_modules/react-native-web/dist/exports',
  true,
  /^\.\/\w+\/index\.js$/,
);

for (const file of parts.keys()) {
  const name = file.slice('./'.length, -'/index.js'.length).replace(/^createElement$/, 'unstable_$&');
  Object.defineProperty(exports, name, {
    enumerable: true,
    get: () => parts<{ default: unknown }>(file).default,
  });
}
