import { Command, Option } from "commander";
import type { PlanOptions } from "./plan";

/** Each option is named after the topic of the question that it answers. */
const ANSWER_OPTIONS = [
  new Option("--lines <numbers>", "which of the course file's lines to run, such as 2 or 1,3"),
  new Option("--direction <way>", "run the line as drawn, or from its end").choices(["drawn", "reverse"]),
  new Option("--waypoints <numbers>", 'which of the listed waypoints are stations, or "none"'),
  new Option("--columns <uses>", "what the table's columns hold, such as 2=name,5=cutoff,6=unused"),
  new Option("--part <number>", "which of the races that the table lists"),
  new Option("--last-row <place>", "what the table's last row is").choices(["finish", "station"]),
  new Option("--distance-column <number>", "the table's column of distances from the start"),
  new Option("--distance-unit <unit>", "the unit of the table's distances").choices(["km", "mi", "m"]),
  new Option("--elevation-unit <unit>", "the unit of the table's elevations").choices(["m", "ft"]),
  new Option("--cutoff-column <number>", 'the table\'s column of cutoffs, or "none"'),
  new Option("--noted-cutoffs <numbers>", 'which of the times in notes or waypoints are cutoffs, or "none"'),
  new Option("--cutoff-time <which>", "the cutoff, of two times in a cell").choices(["first", "last"]),
  new Option("--cutoff-kind <kind>", "times of day, or times since the start").choices([
    "clock",
    "12-hour",
    "elapsed",
  ]),
  new Option("--date-order <order>", "day first or month first").choices(["dmy", "mdy"]),
  new Option("--odd-cutoffs <use>", "for cutoffs that ask for an unlikely speed").choices(["keep", "none"]),
];

export function planCommand(): Command {
  const command = new Command("plan")
    .description("print a plan as JSON, from a course and its aid-station table")
    .argument(
      "<course>",
      "a GPX, KML, KMZ, TCX, FIT or GeoJSON file, or only a distance such as 100mi or 50km",
    )
    .requiredOption("--start <time>", "the start on the race's clocks, such as 2027-06-26T05:00")
    .requiredOption("--zone <zone>", "the race's time zone, such as America/Denver")
    .requiredOption("--goal <time>", "the goal in hours and minutes, such as 24:00")
    .option("--table <file>", "aid stations as CSV or TSV (default: the course's waypoints)")
    .option("--past <file>", "an earlier edition's splits as CSV, to shape the times and the forecast")
    .option("--name <name>", "the race's name (default: the course's)")
    .optionsGroup("For files that can be read in more than one way:");
  for (const option of ANSWER_OPTIONS) command.addOption(option);

  return command.action(async (course: string, options: PlanOptions) => {
    const { makePlan } = await import("./plan");
    console.log(JSON.stringify(await makePlan(course, options)));
  });
}
