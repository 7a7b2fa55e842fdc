// How Metro bundles the app. "The JavaScript bundle" in docs/building.md gives the reasons and the figures.
const { getDefaultConfig } = require('expo/metro-config');

// Only phone bundles are tree-shaken. On the web, shaking drops the worker that derives a password's key.
const namesPlatform = (name) =>
  process.argv.some((argument) => new RegExp(`(^|[=:])(${name})$`).test(argument));
const isForPhones = namesPlatform('android|ios') && !namesPlatform('web');
const shakesTrees = isForPhones && process.env.TREE_SHAKING !== '0' ? '1' : '0';

// Expo takes these settings only from the environment. Set here, they reach Gradle's and Xcode's builds too.
process.env.EXPO_UNSTABLE_METRO_OPTIMIZE_GRAPH = shakesTrees;
process.env.EXPO_UNSTABLE_TREE_SHAKING = shakesTrees;
// The app draws its own tab bar, so it needs no icon font for the router's native tabs.
process.env.EXPO_ROUTER_DISABLE_NATIVE_TABS_MD = '1';

const config = getDefaultConfig(__dirname);

// This cipher calls an imported function millions of times. An inline `require` at each call triples its time.
const blockList = { [require.resolve('@noble/ciphers/chacha.js')]: true };

// With inline requires a module runs when it is first used, so launch pays only for the first screen.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: { blockList } },
});

module.exports = config;
