const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

// expo-sqlite's browser build loads SQLite as WebAssembly.
config.resolver.assetExts.push('wasm');

// The forms' resolver would otherwise bring a second, CommonJS copy of react-hook-form.
config.resolver.resolveRequest = (context, name, platform) =>
  context.resolveRequest(name === 'react-hook-form' ? { ...context, isESMImport: true } : context, name, platform);

module.exports = config;
