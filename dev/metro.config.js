const path = require('node:path');

const { createMetroConfig } = require('../metro.base');

const config = createMetroConfig(__dirname);
config.watchFolders = [path.dirname(__dirname)];
config.resolver.assetExts.push('wasm');

module.exports = config;
