// How Metro bundles the app. "The JavaScript bundle" in docs/building.md gives the reasons and the figures.
const { getDefaultConfig } = require('expo/metro-config');

// Expo takes these settings only from the environment. Set here, they reach Gradle's and Xcode's builds too.
// Tree shaking makes more modules run at launch, which costs a browser more than it saves.
const shakesTrees = process.env.TREE_SHAKING ?? (process.argv.includes('web') ? '0' : '1');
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
