const { getDefaultConfig } = require('expo/metro-config');
const { availableParallelism } = require('node:os');

const { withStaticFiles } = require('./scripts/web/static-files');

const GUARDED_SQLITE = require.resolve('./src/platform/database/guardedSqlite.ts');

const config = getDefaultConfig(__dirname);

// Metro would leave one of two cores idle.
config.maxWorkers = Math.max(config.maxWorkers, Math.min(availableParallelism(), 4));

config.resolver.assetExts.push('wasm');

function renamed(name, platform) {
  // sqlite-wasm names its own worker without "./", which Metro would take for a package.
  if (name === 'sqlite3-worker1.mjs') return `./${name}`;
  // The same icons, drawn without react-native-svg in between.
  return platform === 'web' ? name.replace(/^lucide-react-native\//, 'lucide-react/') : name;
}

config.resolver.resolveRequest = (context, name, platform) => {
  // op-sqlite has no way to pass on the option that keeps the database when opening it fails.
  if (name === '@sqlite.org/sqlite-wasm' && context.originModulePath.includes('op-sqlite')) {
    return { type: 'sourceFile', filePath: GUARDED_SQLITE };
  }
  return context.resolveRequest(context, renamed(name, platform), platform);
};

config.server.enhanceMiddleware = withStaticFiles;

// Expo's development server needs this for each reload, and Node 20 lacks it.
Promise.withResolvers ??= () => {
  const parts = {};
  parts.promise = new Promise((resolve, reject) => Object.assign(parts, { resolve, reject }));
  return parts;
};

module.exports = config;
