const { getDefaultConfig } = require('expo/metro-config');

/**
 * Returns Expo's default configuration with inline requires and a complete cache key.
 *
 * With inline requires, a module is evaluated when one of its exports is first used, so a background launch loads no
 * screen. An import without bindings, such as `import 'expo'`, still runs at once and in order.
 *
 * All checkouts on a machine share Metro's transform cache, whose key omits two inputs that Babel inlines: the
 * absolute path of a `'use dom'` file, and the `EXPO_PUBLIC_` variables. With the default key, a bundle can
 * contain the terminal of another checkout or the relay URL of an earlier build.
 */
module.exports = function createMetroConfig(projectDirectory, environment) {
  const publicVariables = Object.entries(environment)
    .filter(([name]) => name.startsWith('EXPO_PUBLIC_'))
    .sort();
  const config = getDefaultConfig(projectDirectory);
  async function getTransformOptions(...parameters) {
    const options = await config.transformer.getTransformOptions(...parameters);
    return { ...options, transform: { ...options.transform, inlineRequires: true } };
  }
  return {
    ...config,
    transformer: { ...config.transformer, getTransformOptions },
    cacheVersion: JSON.stringify([projectDirectory, publicVariables]),
  };
};
