// Metro compiles each file for each platform, though Android and iOS get the same from most.
const { unstable_transformerPath: expoTransformer } = require('expo/metro-config');

const expo = require(expoTransformer);

// All that Expo's Babel preset treats differently on the two.
const NAMES_PLATFORM = /Platform|EXPO_OS|use dom/;
const compiled = new Map();

async function transform(config, projectRoot, file, source, options) {
  const compile = () => expo.transform(config, projectRoot, file, source, options);
  const isAlike =
    options.platform !== 'web' && options.type === 'module' && !NAMES_PLATFORM.test(source);
  if (!isAlike) return compile();
  if (!compiled.has(file)) compiled.set(file, compile());
  return structuredClone(await compiled.get(file));
}

module.exports = { ...expo, transform };
