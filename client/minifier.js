const { minify } = require("@swc/core");

/** Metro's minifier interface on SWC, which is much faster than its default, Terser. */
module.exports = async ({ code, map, reserved }) => {
  const result = await minify(code, {
    compress: true,
    mangle: { reserved },
    module: false,
    format: { asciiOnly: true },
    sourceMap: { content: JSON.stringify(map) },
  });
  return { code: result.code, map: JSON.parse(result.map) };
};
