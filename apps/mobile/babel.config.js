module.exports = (api) => {
  api.cache(true);
  return {
    // Metro makes its own maps, so reading those of the libraries is wasted.
    inputSourceMap: false,
    presets: [
      // NativeWind's preset runs Reanimated's plugin already.
      [
        "babel-preset-expo",
        { jsxImportSource: "nativewind", reanimated: false },
      ],
      "nativewind/babel",
    ],
  };
};
