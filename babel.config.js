const isLibrary = (file = '') => file.replace(__dirname, '').includes('node_modules');

// Over a hundred of the router's files carry TypeScript's `import *` helper, which copies all of
// React's exports each time. Babel's helper does the same job once.
const shareImportHelper = () => ({
  visitor: {
    VariableDeclarator({ node }, { file }) {
      if (node.id.name === '__importStar') node.init = file.addHelper('interopRequireWildcard');
    },
  },
});

module.exports = (api) => ({
  presets: ['babel-preset-expo'],
  // Metro handles import() itself; Jest needs it turned into require().
  plugins: api.env('test') ? ['@babel/plugin-transform-dynamic-import'] : [],
  overrides: [
    // NativeWind wraps every view in the files that it compiles, and no library uses its classes.
    {
      exclude: isLibrary,
      presets: [['babel-preset-expo', { jsxImportSource: 'nativewind' }], 'nativewind/babel'],
    },
    { test: (file) => /expo-router.build/.test(file), plugins: [shareImportHelper] },
    // React Native's index loads each export when it is first used; its browser twin would load all.
    {
      test: (file) => /react-native-web.dist.index\.js$/.test(file),
      plugins: [['@babel/plugin-transform-modules-commonjs', { lazy: () => true }]],
    },
  ],
});
