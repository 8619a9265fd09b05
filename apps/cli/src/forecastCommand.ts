import { Command } from "commander";
import type { ForecastOptions } from "./forecast";

export function forecastCommand(): Command {
  return new Command("forecast")
    .description("forecast each runner's arrivals from their times at the checkpoints so far")
    .argument("<plan>", "a plan as JSON")
    .argument("<splits>", "a CSV with a row for each runner: name, goal, and a column for each checkpoint")
    .option("--past <file>", "an earlier edition's splits as CSV (default: the plan's own, if any)")
    .option("--miles", "give the table's distances in miles")
    .option("--json", "print one JSON line for each time, with the arrivals forecast from it")
    .action(async (planPath: string, splitsPath: string, options: ForecastOptions) => {
      const { printForecast } = await import("./forecast");
      await printForecast(planPath, splitsPath, options);
    });
}
