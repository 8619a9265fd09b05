import { spawnSync } from "node:child_process";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { availableParallelism, tmpdir } from "node:os";
import { join } from "node:path";
import { globSync } from "tinyglobby";

/** Loading and warming up the code costs as much as a usual file's tests, so neighbours share a process. */
const FILES_PER_PROCESS = 8;

const isLong = (file: string): boolean => file.includes(".long.test.");

// Node 20's test runner takes no patterns, and a hand-kept list would let a file go unrun.
const filters = process.argv.slice(2);
const isWanted = (file: string): boolean =>
  filters.length === 0 ? !isLong(file) : filters.some((filter) => file.includes(filter));
const files = globSync("**/*.test.{ts,tsx}", { ignore: ["**/node_modules/**", "**/dist/**"] })
  .filter(isWanted)
  .sort();

if (files.length === 0) throw new Error(`No test file matches ${filters.join(", ")}`);

const folder = mkdtempSync(join(tmpdir(), "unit-tests-"));
const entries = files.filter(isLong);
const short = files.filter((file) => !isLong(file));
while (short.length > 0) {
  const [loader, group] = [new URL("loadAsSuites.ts", import.meta.url), short.splice(0, FILES_PER_PROCESS)];
  const entry = join(folder, `${entries.length}.mjs`);
  const source = `import { loadAsSuites } from ${JSON.stringify(loader)}; await loadAsSuites(${JSON.stringify(group)});`;
  writeFileSync(entry, source);
  entries.push(entry);
}

const flags = [
  "--import=tsx",
  "--max-semi-space-size=64",
  // Optimising the databases' WebAssembly would take longer than the tests do.
  "--liftoff-only",
  "--test",
  "--test-reporter=spec",
  `--test-concurrency=${availableParallelism()}`,
];
process.exitCode = spawnSync(process.execPath, [...flags, ...entries], { stdio: "inherit" }).status ?? 1;
rmSync(folder, { recursive: true });
