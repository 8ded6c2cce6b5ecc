const { getDefaultConfig } = require("expo/metro-config");
const { withShareExtension } = require("expo-share-extension/metro");

const config = getDefaultConfig(__dirname);

// The browser's SQLite is a WebAssembly file.
config.resolver.assetExts.push("wasm");

// In development, this serves index.share.js to the iOS share sheet.
module.exports = withShareExtension(config);
