module.exports = {
  presets: ["babel-preset-expo"],
  // Metro never uses a library's own source map, so Babel need not look for one.
  inputSourceMap: false,
};
