import { spawnSync } from "node:child_process";
import { availableParallelism } from "node:os";
import { globSync } from "tinyglobby";

// Node 20's test runner takes no patterns, and a hand-kept list would let a file go unrun.
const filters = process.argv.slice(2);
const isWanted = (file: string): boolean =>
  filters.length === 0 ? !file.includes(".long.test.") : filters.some((filter) => file.includes(filter));
const files = globSync("**/*.test.{ts,tsx}", { ignore: ["**/node_modules/**", "**/dist/**"] })
  .filter(isWanted)
  .sort();

if (files.length === 0) throw new Error(`No test file matches ${filters.join(", ")}`);

const flags = [
  "--import=tsx",
  "--max-semi-space-size=64",
  // Optimising the databases' WebAssembly would take longer than a file's tests do.
  "--liftoff-only",
  "--test",
  "--test-reporter=spec",
  `--test-concurrency=${availableParallelism()}`,
];
process.exitCode = spawnSync(process.execPath, [...flags, ...files], { stdio: "inherit" }).status ?? 1;
