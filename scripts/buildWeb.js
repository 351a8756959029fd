import { readdir, readFile, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { promisify } from "node:util";
import { brotliCompress, constants, gzip } from "node:zlib";
import { ROOT, run, whenStale } from "./steps.js";

const OUTPUT = join(ROOT, "client/dist");
const CLIENT_INPUTS = [
  "src",
  "viewer",
  "public",
  "index.ts",
  "app.config.ts",
  "babel.config.js",
  "metro.config.js",
  "minifier.js",
];

async function writeServiceWorker() {
  const { generateSW } = await import("workbox-build");
  await generateSW({
    globDirectory: OUTPUT,
    globPatterns: ["**/*"],
    // The default leaves out node_modules, where fonts and the database engine lie.
    globIgnores: ["metadata.json"],
    maximumFileSizeToCacheInBytes: 20_000_000,
    dontCacheBustURLsMatching: /[0-9a-f]{32}/,
    swDest: join(OUTPUT, "service-worker.js"),
    navigateFallback: "index.html",
    navigateFallbackAllowlist: [/^\/(e\/.*|my-events|account|sign-in)?(\?.*)?$/],
    importScripts: ["/claim-pages.js", "/notification-taps.js"],
    inlineWorkboxRuntime: true,
    clientsClaim: true,
    skipWaiting: true,
    sourcemap: false,
  });
}

async function compress() {
  const files = (await readdir(OUTPUT, { recursive: true })).filter((file) =>
    /\.(m?js|css|html|json|ttf|wasm)$/.test(file),
  );
  const brotliOptions = { params: { [constants.BROTLI_PARAM_QUALITY]: 9 } };
  await Promise.all(
    files.map(async (file) => {
      const path = join(OUTPUT, file);
      const bytes = await readFile(path);
      await writeFile(`${path}.br`, await promisify(brotliCompress)(bytes, brotliOptions));
      await writeFile(`${path}.gz`, await promisify(gzip)(bytes));
    }),
  );
}

export const buildWeb = () =>
  whenStale(
    {
      label: "Building the web app (a minute or two the first time)",
      inputs: [
        "package-lock.json",
        "scripts/buildWeb.js",
        "core/src",
        ...CLIENT_INPUTS.map((path) => `client/${path}`),
      ],
      output: "client/dist/service-worker.js",
      stamp: ".cache/web",
      salt: process.env.EXPO_PUBLIC_SENTRY_DSN,
    },
    async () => {
      await run("expo export --platform web --output-dir dist", {
        cwd: "client",
        env: { NODE_ENV: "production" },
        quiet: true,
      });
      const { buildViewerForWeb } = await import("../client/viewer/build.js");
      buildViewerForWeb(join(OUTPUT, "viewer"));
      await writeServiceWorker();
      await compress();
    },
  );
