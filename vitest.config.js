import { readdirSync, readFileSync } from "node:fs";
import { availableParallelism } from "node:os";
import { join } from "node:path";
import { defineConfig } from "vitest/config";

const ON_POSTGRES = process.env.TEST_DATABASE === "postgres";

/** The test files that call a running server. */
function apiTests() {
  return readdirSync(join(import.meta.dirname, "server/src"), { recursive: true })
    .map((file) => `server/src/${file}`)
    .filter((file) => file.endsWith(".test.ts"))
    .filter((file) =>
      readFileSync(join(import.meta.dirname, file), "utf8").includes("test/server"),
    );
}

const project = (name, include) => ({
  test: {
    name,
    include,
    // Far from Europe, so that a slip into the device's zone shows.
    env: { TZ: "America/Los_Angeles" },
    // No test mocks a module, so files can share one import of the server.
    isolate: false,
    testTimeout: 60_000,
    hookTimeout: 60_000,
  },
});

export default defineConfig({
  test: {
    globalSetup: "server/test/globalSetup.js",
    // The default leaves one of two cores idle.
    maxWorkers: availableParallelism(),
    projects: [
      ON_POSTGRES
        ? project("api", apiTests())
        : project("unit", ["core/src/**/*.test.ts", "server/src/**/*.test.ts", "client/*.test.js"]),
      project("faults", ["server/test/faults/*.test.js"]),
      project("install", ["server/test/install.test.js"]),
    ],
  },
});
