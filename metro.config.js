const { join } = require('node:path');
const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

// The cache holds each DOM component's absolute path, so two checkouts must not share entries.
config.cacheVersion = __dirname;

config.transformer.minifierPath = require.resolve('./scripts/minify.cjs');

// Metro would leave one of two cores idle.
config.maxWorkers = Math.max(2, config.maxWorkers);

// expo-sqlite loads its web engine as an asset.
config.resolver.assetExts.push('wasm');

// The edition is a choice of file. An inlined variable would go stale in Metro's transform cache.
if (process.env.EDITION === 'unlocked') config.resolver.sourceExts.unshift('unlocked.ts');

config.resolver.blockList = [config.resolver.blockList]
  .flat()
  .concat(
    ['dist', '.cache', 'test-results'].map(
      (folder) => new RegExp(`^${join(__dirname, folder, '/').replace(/\W/g, '\\$&')}`),
    ),
  );

module.exports = config;
