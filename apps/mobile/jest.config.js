const UNTRANSPILED = [
  "(@|jest-)?react-native",
  "@?expo",
  "@gorhom",
  "@noble",
  "@rn-primitives",
  "@shopify",
  "nativewind",
  "standard-navigation",
];

const SCRIPT = "\\.[jt]sx?$";

module.exports = {
  // React Native loads its parts lazily, so a cold run compiles inside a test.
  testTimeout: 180_000,
  projects: ["ios", "android"].map((platform) => {
    const { transform } = require(`jest-expo/${platform}/jest-preset`);
    const [, babelOptions] = transform[SCRIPT];
    const compiler = ["<rootDir>/__tests__/support/compiler.js", babelOptions];
    return {
      displayName: platform,
      preset: `jest-expo/${platform}`,
      // Each read of a global passes through the sandbox, which is slow.
      sandboxInjectedGlobals: ["Array", "JSON", "Math", "Object"],
      resolver: "react-native-reanimated/jest/resolver.js",
      setupFilesAfterEnv: ["<rootDir>/__tests__/support/setup.js"],
      testMatch: [`**/__tests__/**/*.test?(.${platform}).ts?(x)`],
      moduleNameMapper: {
        "\\.css$": "<rootDir>/__tests__/support/stylesheet.js",
        // Its own mock would have all of it compiled again, from source.
        "^react-native-reanimated/mock$":
          "react-native-reanimated/lib/module/mock.js",
        "^@/(.*)$": "<rootDir>/$1",
      },
      transform: { [SCRIPT]: compiler, "\\.mjs$": compiler },
      transformIgnorePatterns: [
        `/node_modules/(?!${UNTRANSPILED.join("|")})`,
        "/node_modules/react-native-reanimated/plugin/",
        "/node_modules/@react-native/babel-preset/",
      ],
    };
  }),
};
