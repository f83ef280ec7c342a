const { getDefaultConfig } = require("expo/metro-config");
const { withNativeWind } = require("nativewind/metro");

const { HERMESC_VERSION } = require("./scripts/lib/hermesc");

const config = getDefaultConfig(__dirname);
// expo-sqlite's browser build imports its WebAssembly as an asset.
config.resolver.assetExts.push("wasm");
// Cached modules hold their worklets' bytecode, which another Hermes would refuse.
config.cacheVersion += `-hermes-${HERMESC_VERSION}`;

// NativeWind's rem is 14 on phones and 16 in browsers unless told otherwise.
module.exports = withNativeWind(config, { input: "./global.css", inlineRem: 16 });
