const path = require('node:path');
const {getDefaultConfig} = require('expo/metro-config');
const {isUnusedModule} = require('../../apps/mobile/unusedModules');
const {packageStandIns, previewFileStandIns} = require('../standIns/registry');
const {serveSettings} = require('./settings');

const fromRoot = folder => path.join(__dirname, '../..', folder);
const STAND_INS = fromRoot('dev/standIns/');
const NAVIGATION = fromRoot('node_modules/@react-navigation/native/');

const config = getDefaultConfig(__dirname);

config.watchFolders = ['apps/mobile', 'dev', 'node_modules', 'supabase/functions'].map(fromRoot);
config.resolver.nodeModulesPaths = [fromRoot('node_modules')];

config.resolver.resolveRequest = (context, name, platform) => {
  if (isUnusedModule(context, name)) return {type: 'empty'};
  const importer = context.originModulePath;
  // A stand-in may build on what it replaces.
  if (importer.startsWith(STAND_INS)) return context.resolveRequest(context, name, platform);
  if (packageStandIns.has(name)) return {type: 'sourceFile', filePath: packageStandIns.get(name)};

  // As on a phone, navigation hears of links from Linking and not from the address bar.
  const preferNativePlatform = importer.startsWith(NAVIGATION);
  const found = context.resolveRequest({...context, preferNativePlatform}, name, platform);
  return previewFileStandIns.has(found.filePath)
    ? {type: 'sourceFile', filePath: previewFileStandIns.get(found.filePath)}
    : found;
};

config.server.enhanceMiddleware = metro => {
  const settings = serveSettings({
    url: process.env.SUPABASE_URL,
    anonKey: process.env.SUPABASE_ANON_KEY,
  });
  return (request, response, next) =>
    settings(request, response, () => metro(request, response, next));
};

module.exports = config;
