const babelJest = require("babel-jest").default;

/** Lives outside the test files, for as long as jest does. */
const compiled = new Map();

/** Expo's mocks read stack traces all the time, and each would parse these maps. */
const LIBRARIES = {
  test: /node_modules/,
  sourceMaps: false,
  retainLines: true,
};

/**
 * babel-jest, compiling each file once for both presets. Outside production,
 * Expo's preset uses the platform only to fill in `process.env.EXPO_OS`.
 */
exports.createTransformer = (options) => {
  // The syntax that the phones are given, which is also less work than the default.
  const caller = { ...options.caller, engine: "hermes" };
  const babel = babelJest.createTransformer({
    ...options,
    caller,
    overrides: [LIBRARIES],
  });
  return {
    canInstrument: true,
    getCacheKey: babel.getCacheKey,
    process(source, path, context) {
      const platform = source.includes("EXPO_OS") ? caller.platform : "";
      const key = [platform, context.instrument, path, source].join("\n");
      if (!compiled.has(key))
        compiled.set(key, babel.process(source, path, context));
      return compiled.get(key);
    },
  };
};
