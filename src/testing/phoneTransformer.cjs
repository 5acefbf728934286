// Babel for Jest, which would otherwise compile every file twice: once for Android and once for iOS.
const babelJest = require('babel-jest');

// The only thing that Expo's preset compiles differently for the two, outside a release.
const NAMES_PLATFORM = /EXPO_OS/;
const compiled = new Map();

exports.createTransformer = (options) => {
  const babel = babelJest.createTransformer(options);
  function process(source, path, jestOptions) {
    const key = [NAMES_PLATFORM.test(source) && options.caller.platform, jestOptions.instrument, path, source].join();
    if (!compiled.has(key)) compiled.set(key, babel.process(source, path, jestOptions));
    return compiled.get(key);
  }
  return { canInstrument: true, getCacheKey: babel.getCacheKey, process };
};
