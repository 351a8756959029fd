import { spawnSync } from "node:child_process";
import { readFileSync, rmSync, writeFileSync } from "node:fs";
import { join, posix } from "node:path";

const SIGNALS = ["SIGINT", "SIGTERM", "SIGHUP"];

/**
 * The lock file names no registry, so npm would download each package's whole history to find its
 * tarball. During `step`, npm gets a copy with the tarballs' addresses. Their hashes still apply.
 */
export async function withAddressedLock(root, step) {
  const options = { cwd: root, shell: true, encoding: "utf8" };
  const registry = spawnSync("npm config get registry", options).stdout.trim().replace(/\/$/, "");
  // npm keeps an address to itself if it holds a secret.
  if (!registry) return step();

  const lock = JSON.parse(readFileSync(join(root, "package-lock.json"), "utf8"));
  for (const [path, entry] of Object.entries(lock.packages)) {
    const name = entry.name ?? path.split("node_modules/").at(-1);
    if (entry.integrity)
      entry.resolved ??= `${registry}/${name}/-/${posix.basename(name)}-${entry.version}.tgz`;
  }

  const copy = join(root, "npm-shrinkwrap.json");
  const interrupt = (signal) => {
    rmSync(copy);
    process.kill(process.pid, signal);
  };
  for (const signal of SIGNALS) process.once(signal, interrupt);
  writeFileSync(copy, JSON.stringify(lock));
  try {
    return await step();
  } finally {
    rmSync(copy);
    for (const signal of SIGNALS) process.off(signal, interrupt);
  }
}
