import { cpSync, readdirSync, readFileSync, rmSync } from "node:fs";
import { createRequire } from "node:module";
import { basename, join } from "node:path";
import { ROOT, whenStale } from "./steps.js";

const { dependencies } = JSON.parse(readFileSync(join(ROOT, "package.json"), "utf8"));

/** tesseract.js wants all its languages in one folder, and otherwise asks a CDN. */
function gatherOcrModels() {
  const { resolve } = createRequire(import.meta.url);
  for (const language of ["deu", "eng"]) {
    const file = `${language}.traineddata.gz`;
    cpSync(
      resolve(`@tesseract.js-data/${language}/4.0.0_best_int/${file}`),
      join(ROOT, "server/dist/ocr", file),
    );
  }
}

async function bundle() {
  const { build } = await import("esbuild");
  const source = join(ROOT, "server/src");
  const workers = readdirSync(source, { recursive: true }).filter((file) =>
    file.endsWith(".worker.ts"),
  );
  rmSync(join(ROOT, "server/dist"), { recursive: true, force: true });
  gatherOcrModels();
  await build({
    entryPoints: [
      { in: join(source, "main.ts"), out: "main" },
      // Beside main.js, so that paths.ts holds for them too.
      ...workers.map((file) => ({ in: join(source, file), out: basename(file, ".ts") })),
    ],
    outdir: join(ROOT, "server/dist"),
    bundle: true,
    platform: "node",
    format: "esm",
    target: "node20",
    // The installed package gets these. All else is bundled: core with its libraries, and
    // libraries of many small files, which would slow each start of the server and its workers.
    external: Object.keys(dependencies),
  });
}

export const buildServer = () =>
  whenStale(
    {
      label: "Building the server",
      inputs: [
        "package.json",
        "package-lock.json",
        "scripts/buildServer.js",
        "core/src",
        "server/src",
      ],
      output: "server/dist/main.js",
      stamp: ".cache/server",
    },
    bundle,
  );
