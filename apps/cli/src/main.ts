#!/usr/bin/env node
import { Command } from "commander";
import { demoCommand } from "./demoCommand";
import { forecastCommand } from "./forecastCommand";
import { planCommand } from "./planCommand";
import { replayCommand } from "./replayCommand";
import { resetPasswordCommand } from "./resetPasswordCommand";
import { serveCommand } from "./serveCommand";

const program = new Command("ultra-companion")
  .showHelpAfterError()
  .description("Race-day companion for ultra and trail runners");
for (const command of [
  demoCommand,
  serveCommand,
  planCommand,
  replayCommand,
  forecastCommand,
  resetPasswordCommand,
])
  program.addCommand(command().showHelpAfterError());

try {
  await program.parseAsync();
} catch (error) {
  // A reader such as `head` closes the pipe once it has enough.
  if ((error as NodeJS.ErrnoException).code !== "EPIPE") {
    console.error(error instanceof Error ? error.message : error);
    process.exitCode = 1;
  }
}
