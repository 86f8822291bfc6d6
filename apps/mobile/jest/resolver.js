const reactNativeResolver = require('@react-native/jest-preset/jest/resolver');
const {fileStandIns} = require('../../../dev/standIns/registry');

module.exports = (request, options) => {
  const file = reactNativeResolver(request, options);
  // The contract test needs both Realm and its stand-in.
  const isContractTest = /database[\\/]__tests__$/.test(options.basedir);
  return isContractTest ? file : (fileStandIns.get(file) ?? file);
};
