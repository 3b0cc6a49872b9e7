const { getDefaultConfig } = require('expo/metro-config');
const { withNativeWind } = require('nativewind/metro');

const NATIVEWIND_JSX = /react-native-css-interop.dist.runtime.wrap-jsx\.js$/;

const config = getDefaultConfig(__dirname);
const palanUrl = process.env.EXPO_PUBLIC_PALAN_URL?.trim() ?? '';

// A module is run when it is first used, so a launch pays only for Home.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});
config.transformerPath = require.resolve('./scripts/metro-transformer.js');

// A release has the address written into it, so a cache made with another must not be reused.
if (process.env.NODE_ENV !== 'development') config.cacheVersion += `:${palanUrl}`;

// Every release bundle passes through here, whether Expo, Gradle or Xcode asked for it.
config.resolver.resolveRequest = (context, moduleName, platform) => {
  const isPhoneRelease = !context.dev && (platform === 'ios' || platform === 'android');
  if (isPhoneRelease && !/^https?:\/\/\S+$/i.test(palanUrl)) {
    throw new Error(
      'A phone release needs EXPO_PUBLIC_PALAN_URL: the https address that serves palan/. See docs/palan-feed.md.',
    );
  }
  if (moduleName === './components' && NATIVEWIND_JSX.test(context.originModulePath)) {
    return { type: 'sourceFile', filePath: require.resolve('./components/ui/class-names.ts') };
  }
  return context.resolveRequest(context, moduleName, platform);
};

// NativeWind's rem is 14 on phones and 16 in a browser; one value keeps both alike.
module.exports = withNativeWind(config, { input: './global.css', inlineRem: 16 });
