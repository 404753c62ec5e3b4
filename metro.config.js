const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

// expo-sqlite runs as WebAssembly in the web build.
config.resolver.assetExts.push('wasm');

// Paper would bring the whole icon font, if it could find it. The app has its own cut of it.
config.resolver.blockList = [config.resolver.blockList, /@expo[\\/]vector-icons[\\/].*/].flat();

// Arabic, Thai and East Asian text is smaller as it is written than as escapes.
config.transformer.minifierConfig.output.ascii_only = false;

// A module runs when it is first used, so that launching does not pay for every screen.
const { getTransformOptions } = config.transformer;
config.transformer.getTransformOptions = async (...request) => {
  const options = await getTransformOptions(...request);
  return { ...options, transform: { ...options.transform, inlineRequires: true } };
};

module.exports = config;
