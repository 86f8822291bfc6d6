// Metro does no tree shaking. These imports resolve to an empty module, to keep the bytecode small.
// The preview shares the list, so that its journeys fail if the app starts to need one of them.
const UNUSED_MODULES = {
  // The optional XML parser serves only XMP values, which the app never reads.
  exifreader: /^@xmldom\/xmldom/,
  // The entry points of these three re-export components that the app does not use.
  'gifted-charts-core': /^\.\/((Line|Bubble|Pie|Radar|CandleStick)Chart|PopulationPyramid)/,
  'react-native-gesture-handler': /^\.\/components\/(DrawerLayout|Swipeable)$/,
  'react-native-svg': /^\.\/xml$/,
};

/** Reanimated calls this version check, which imports semver, only in development. */
const DEVELOPMENT_ONLY_MODULE = 'react-native-reanimated/scripts/validate-worklets-version';

function isUnusedModule({originModulePath, dev}, moduleName) {
  if (moduleName === DEVELOPMENT_ONLY_MODULE) return !dev;
  const [, packageName] = /.*node_modules[\\/]([^\\/]+)/.exec(originModulePath) ?? [];
  return UNUSED_MODULES[packageName]?.test(moduleName) ?? false;
}

module.exports = {isUnusedModule};
