// Installs the last commit in both ways that a user can, outside the checkout, and tries each command.
import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { randomUUID } from "node:crypto";
import { readdirSync, rmSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { pathToFileURL } from "node:url";
import { startTestShop } from "@ultra/api/testing";
import { fixesAlong, START_MS } from "@ultra/fixtures";
import { writeGpx } from "@ultra/course-files";
import { MAP_FONT } from "@ultra/presentation";
import { HOUR_MS, MEGABYTE } from "@ultra/schema/units";
import { commandAt, scratchFolder } from "../apps/cli/src/testing/commandProcess";
import { signInToDemo, signUpAt } from "../apps/cli/src/testing/httpClient";

type Command = ReturnType<typeof commandAt>;

const CHECKOUT = join(import.meta.dirname, "..");

function runIn(cwd: string, program: string, ...args: string[]): string {
  // What `npm run` hands down points back at the checkout.
  const env = Object.fromEntries(
    Object.entries(process.env).filter(([name]) => !/^npm_(package_|config_local_prefix)/.test(name)),
  );
  return execFileSync(program, args, {
    cwd,
    env,
    encoding: "utf8",
    stdio: ["ignore", "pipe", "inherit"],
  }).trim();
}

function pack(): string {
  const [clone, shelf] = [scratchFolder(), scratchFolder()];
  runIn(clone, "git", "clone", "--quiet", CHECKOUT, ".");
  runIn(clone, "npm", "pack", "--loglevel=error", "--pack-destination", shelf);
  rmSync(clone, { recursive: true });
  return join(shelf, ...readdirSync(shelf));
}

function install(source: string): Command {
  const prefix = scratchFolder();
  runIn(prefix, "npm", "install", "--global", "--loglevel=error", "--prefix", prefix, source);
  return commandAt(join(prefix, "bin/ultra-companion"));
}

async function outputOf(command: Command, line: string): Promise<string> {
  const { code, stdout, stderr } = await command.run(line.split(" "));
  assert.equal(code, 0, stderr);
  return stdout;
}

async function download(url: string | URL): Promise<string> {
  const reply = await fetch(url);
  assert.equal(reply.status, 200, `${url}`);
  return reply.text();
}

async function checkPage(url: string): Promise<void> {
  const scripts = [...(await download(url)).matchAll(/"(\/[^"]+\.js)"/g)];
  assert.ok(scripts.length > 0, `${url} names no script`);
  for (const [, path = ""] of scripts) await download(new URL(path, url));
}

async function checkPlanAndReplay(command: Command): Promise<string> {
  const fixes = fixesAlong({ fromM: 0, toM: 10_000, fromMs: START_MS, toMs: START_MS + HOUR_MS });
  writeFileSync(join(command.folder, "run.gpx"), writeGpx("Ridge 10K", fixes));
  const plan = await outputOf(command, "plan run.gpx --start 2027-06-26T06:00 --zone UTC --goal 1:00");
  writeFileSync(join(command.folder, "plan.json"), plan);
  assert.match(
    await outputOf(command, "replay plan.json run.gpx --json"),
    /"arrivals":.*"elapsedS":3[56]\d\d/,
  );
  return plan;
}

async function checkDemo(command: Command): Promise<void> {
  const demo = await command.demo();
  assert.equal((await (await signInToDemo(demo)).json("GET", "/v1/plans")).length, 1);
  for (const path of ["/", "/app/"]) await checkPage(demo.url + path);
  await download(`${demo.url}/tiles/glyphs/${MAP_FONT}/0-255.pbf`);
  assert.equal((await demo.stop()).code, 0);
}

async function checkServe(command: Command, plan: string): Promise<void> {
  const shop = await startTestShop();
  const server = await command.serve({ IMPORT_ALLOW_ADDRESSES: "127.0.0.1" });
  const runner = await signUpAt(server.url);
  const [planId, run] = [randomUUID(), `/v1/runs/${randomUUID()}`];
  await runner.json("PUT", `/v1/plans/${planId}`, plan);
  // Long enough to be read on another thread.
  await runner.json("PUT", `/v1/plans/${randomUUID()}`, plan.padEnd(2 * MEGABYTE));
  await runner.json("PUT", run, { state: "ready", planId });
  await checkPage((await runner.json("POST", `${run}/share`)).url);
  const product = await runner.json("POST", "/v1/gear/import", { url: `${shop.url}/vest` });
  shop.close();
  await download(new URL(product.photoUrl, server.url));
  assert.equal((await server.stop()).code, 0);
}

for (const source of [pack(), `git+${pathToFileURL(CHECKOUT)}`]) {
  const command = install(source);
  await checkDemo(command);
  await checkServe(command, await checkPlanAndReplay(command));
  console.log(`demo, serve, plan and replay work from ${source}`);
}
