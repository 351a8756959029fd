import { parseArgs } from "node:util";
import { INITDB, WEED } from "../server/test/programs.js";
import { findChromium } from "./browser.js";
import { buildServer } from "./buildServer.js";
import { buildWeb } from "./buildWeb.js";
import { buildSqlite, install, run } from "./steps.js";

const FLAG = { type: "boolean" };
const { values: flags, positionals } = parseArgs({
  options: { long: FLAG, "no-skipped-database": FLAG },
  allowPositionals: true,
});
if (flags.long) process.env.TEST_LONG = "1";

const aside = (command, options) => run(command, { ...options, quiet: true, idle: true });

/** Nothing in these waits on a clock, so they run beside the tests, in the time that those leave. */
const CHECKS = {
  format: () => aside("prettier --check --cache --log-level warn ."),
  lint: () => aside("eslint --cache --cache-location .cache/eslint --max-warnings 0 ."),
  async types() {
    // By path: ESLint's older TypeScript also installs a `tsc`.
    for (const workspace of ["core", "server", "client"])
      await aside(`node node_modules/@typescript/native/bin/tsc -p ${workspace}`);
  },
  bundles: () =>
    aside(
      "expo export --platform ios --platform android --no-bytecode --no-minify --output-dir ../.cache/phone-bundles",
      { cwd: "client", env: { CHECK_BOTH_PHONES: "1" } },
    ),
};

const TESTS = {
  unit: () => run("vitest run --project unit"),
  async postgres() {
    const env = { TEST_DATABASE: "postgres" };
    await run("vitest run --project api", { env });
    if (flags.long) await run("vitest run --project faults kills badRequests", { env });
  },
  faults: () => run("vitest run --project faults"),
  // A process for each preset: workers that share one would each compile the whole app.
  phone: () =>
    Promise.all(
      ["ios", "android"].map((preset) =>
        run(`jest --runInBand --selectProjects ${preset}`, { cwd: "client", quiet: true }).then(
          console.log,
        ),
      ),
    ),
  async browser() {
    await buildServer();
    await buildWeb();
    if (!findChromium()) await run("playwright install chromium");
    await run("playwright test");
  },
  install: () => run("vitest run --project install"),
};

const SUITES = { ...CHECKS, ...TESTS };

/** Why a suite, or a part of one, cannot run here. */
const SKIPPED = {
  postgres: !INITDB && "PostgreSQL is not installed",
  "faults on PostgreSQL": !INITDB && "PostgreSQL is not installed",
  "faults on S3": !WEED && "SeaweedFS is not installed",
  install: !flags.long && !positionals.includes("install") && "it needs --long",
};
if (flags["no-skipped-database"] && !INITDB) throw new Error("PostgreSQL is not installed.");

const chosen = positionals.length > 0 ? positionals : Object.keys(SUITES);
const unknown = chosen.find((name) => !(name in SUITES));
if (unknown)
  throw new Error(`No suite "${unknown}". There are: ${Object.keys(SUITES).join(", ")}.`);

const results = [];

async function runChosen(suites) {
  for (const name of chosen.filter((name) => name in suites && !SKIPPED[name])) {
    if (name in TESTS) console.log(`\n── ${name}`);
    const started = Date.now();
    const error = await suites[name]().then(
      () => undefined,
      (failure) => failure,
    );
    if (error) console.error(error.message);
    results.push(
      `${error ? "FAILED" : "ok    "} ${name} (${Math.round((Date.now() - started) / 1000)} s)`,
    );
    if (error) process.exitCode = 1;
  }
}

async function runTests() {
  if (!chosen.some((name) => name in TESTS)) return;
  // The browser suite repeats a build that failed here, and reports it.
  await Promise.all([buildSqlite(), chosen.includes("browser") && buildWeb().catch(() => {})]);
  await runChosen(TESTS);
}

await install();
await Promise.all([runChosen(CHECKS), runTests()]);
for (const [part, why] of Object.entries(SKIPPED))
  if (why && chosen.includes(part.split(" ")[0])) results.push(`SKIPPED ${part}: ${why}`);
console.log(`\n${results.join("\n")}`);
