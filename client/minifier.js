const { minify } = require("@swc/core");

/** Metro's minifier interface on SWC, which does Terser's work in a tenth of the time. */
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
