import { execFileSync } from "node:child_process";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { createRequire } from "node:module";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { transformSync } from "@babel/core";
import { prepareRace, simulateRunner, type Fix } from "@ultra/race-engine";
import type { PlanContent } from "@ultra/schema";
import { buildSync } from "esbuild";
import { GPS_MODES, type GpsMode } from "../../apps/mobile/src/platform/location/LocationSource";
import type { LockedRace } from "./lockedRace";

const HERMES_PROGRAMS: Record<string, string> = {
  "linux x64": "linux64-bin/hermes",
  "darwin x64": "osx-bin/hermes",
  "darwin arm64": "osx-bin/hermes",
  "win32 x64": "win64-bin/hermes.exe",
};
const hermesProgram = HERMES_PROGRAMS[`${process.platform} ${process.arch}`];
export const hasHermes: boolean = hermesProgram !== undefined;

export interface VmResult {
  /** One for each wake, then the last shared readout and the summary. */
  lines: string[];
  wakeMs: number;
}

/** A simulated runner's fixes, in the batches of a locked phone. */
export function lockedRace(plan: PlanContent, gpsMode: GpsMode, mostBatches = Infinity): LockedRace {
  const { fixIntervalMs, batchIntervalMs } = GPS_MODES[gpsMode];
  const simulation = { startMs: Date.parse(plan.startTime), seed: 1, intervalS: fixIntervalMs / 1000 };
  const batches: Fix[][] = [[]];
  for (const fix of simulateRunner(prepareRace(plan), simulation)) {
    if (batches.at(-1)!.length < batchIntervalMs / fixIntervalMs) batches.at(-1)!.push(fix);
    else if (batches.length < mostBatches) batches.push([fix]);
    else break;
  }
  return { plan, batches };
}

function bundle(): { forNode: string; forHermes: string } {
  const entryPoints = [join(import.meta.dirname, "lockedRace.ts")];
  const forNode = buildSync({ entryPoints, bundle: true, format: "iife", write: false }).outputFiles[0]!.text;
  // This VM is older than the phone's, and needs classes and block scope lowered.
  const forHermes = transformSync(forNode, {
    configFile: false,
    filename: "lockedRace.js",
    sourceType: "script",
    compact: true,
    presets: [["babel-preset-expo", { unstable_transformProfile: "default", enableBabelRuntime: false }]],
  })!.code!;
  return { forNode, forHermes };
}

function run(program: string, flags: string[], source: string): VmResult {
  const folder = mkdtempSync(join(tmpdir(), "ultra-hermes-"));
  try {
    const file = join(folder, "race.cjs");
    writeFileSync(file, source);
    const lines = execFileSync(program, [...flags, file], { encoding: "utf8", maxBuffer: Infinity })
      .trim()
      .split(/\r?\n/);
    return { wakeMs: Number(lines.pop()), lines };
  } finally {
    rmSync(folder, { recursive: true });
  }
}

export function runOnBothVms(races: LockedRace[]): { node: VmResult; hermes: VmResult }[] {
  const { forNode, forHermes } = bundle();
  const hermes = createRequire(import.meta.url).resolve(`hermes-engine-cli/${hermesProgram}`);
  return races.map((race) => {
    const input = `var RACE_JSON = ${JSON.stringify(JSON.stringify(race))};\n`;
    return {
      node: run(process.execPath, [], `${input}var print = console.log;\n${forNode}`),
      hermes: run(hermes, ["-O", "-w"], input + forHermes),
    };
  });
}
