import { decodedMappings, originalPositionFor, TraceMap } from "@jridgewell/trace-mapping";
import { transform } from "@swc/core";
import { expect, test } from "vitest";
import minify from "./minifier";

const SOURCE = `define(function (exports) {
  const spare = "a long text that nothing uses, and that the minifier drops";
  exports.greet = function (name) {
    return report(name);
  };
  const another = "a second long text that nothing uses, just before the end";
});`;

test("a minified module's source map leads to the source, and ends with the code", async () => {
  const compiled = await transform(SOURCE, {
    filename: "greet.js",
    sourceMaps: true,
    minify: true,
  });
  const { code, map } = await minify({ ...compiled, map: JSON.parse(compiled.map), reserved: [] });
  const traced = new TraceMap(map);

  expect(code).not.toContain("long text");
  expect(originalPositionFor(traced, { line: 1, column: code.indexOf("report") })).toMatchObject({
    line: 4,
    column: 11,
  });
  // Metro refuses to export a map that points past a module's end.
  const [segments] = decodedMappings(traced);
  expect(segments.filter(([column]) => column > code.length)).toEqual([]);
});
