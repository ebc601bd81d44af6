const remapping = require("@jridgewell/remapping");
const { minifySync } = require("oxc-minify");

/**
 * Minifies one module for Metro. With Terser, its default, the web build takes
 * half as long again and comes out larger.
 * @param {{ code: string, map?: object, filename: string, reserved: string[] }} module
 * @returns {{ code: string, map?: object }}
 */
module.exports = ({ code, map, filename, reserved }) => {
  // By now it is plain JavaScript, whatever its name says.
  const minified = minifySync(`${filename}.js`, code, {
    // Left out, it would write syntax that only the newest browsers read.
    compress: { target: "es2020" },
    mangle: { reserved },
    sourcemap: Boolean(map),
  });
  const [error] = minified.errors;
  if (error) throw new Error(`${filename}: ${error.message}`);
  return {
    code: minified.code,
    map: map && remapping([minified.map, map], () => null),
  };
};
