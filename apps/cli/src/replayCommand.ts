import { Command } from "commander";

export function replayCommand(): Command {
  return new Command("replay")
    .description("run a recording through the phone's engine and print its arrivals against the plan")
    .argument("<plan>", "a plan as JSON")
    .argument("<track>", "a GPX, TCX or FIT recording")
    .option("--json", "print one JSON line for each fix, then the arrivals and reminders")
    .action(async (planPath: string, trackPath: string, { json }: { json?: boolean }) => {
      const { replayFiles } = await import("./replay");
      console.log(await replayFiles(planPath, trackPath, json));
    });
}
