const remapping = require("@jridgewell/remapping");
const { minify } = require("@swc/core");

/** Metro's minifier interface on SWC, which is much faster than its default, Terser. */
module.exports = async ({ code, map, reserved }) => {
  const result = await minify(code, {
    compress: true,
    mangle: { reserved },
    module: false,
    format: { asciiOnly: true },
    sourceMap: true,
  });
  // SWC can join the two maps itself, but then keeps positions for code that it has dropped.
  return { code: result.code, map: remapping([result.map, map], () => null) };
};
