// Expo gives each export a getter, and runs a default import's module at once. Plain exports are
// less code to run, and let every import wait for its first use.
const expoTransformer = require(require('expo/metro-config').unstable_transformerPath);

// The rest keep their getters. A library needs them if it reads an export that changes, as
// expo-audio does, or if its modules import each other as they load, as the worklets' do.
const PLAIN_LIBRARIES = [
  '@reduxjs/toolkit',
  '@shopify/flash-list',
  'astronomy-engine',
  'css-in-js-utils',
  'immer',
  // Its browser build; phones take its src/.
  'react-native-screens/lib',
  'react-native-web',
  'react-redux',
  'reselect',
  'valibot',
];

function takesPlainExports(file) {
  const [, ...libraryPaths] = file.replaceAll('\\', '/').split('node_modules/');
  const path = libraryPaths.at(-1);
  return path === undefined || PLAIN_LIBRARIES.some((name) => path.startsWith(`${name}/`));
}

module.exports = {
  ...expoTransformer,
  transform: (config, root, file, source, options) =>
    expoTransformer.transform(config, root, file, source, {
      ...options,
      customTransformOptions: {
        ...options.customTransformOptions,
        liveBindings: String(!takesPlainExports(file)),
      },
    }),
};
