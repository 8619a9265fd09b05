import type { PastResults } from "@ultra/schema";
import type { DateTime } from "luxon";
import { LONGEST_RACE_S } from "../durations";
import { FileError } from "../fileError";
import type { SplitPlace } from "./matchColumns";
import { readSplits } from "./readSplits";
import { typicalRunners } from "./typicalRunners";

export interface PastReading {
  pastResults: PastResults;
  /** What matched and what did not, in lines for the user. */
  report: string[];
}

// With fewer, one runner's bad hour would pass for a hard leg.
const FEWEST_RUNNERS = 5;
const MOST_PROBLEMS_NAMED = 10;

const withinLongestRace = (timesS: number[]): number[] => timesS.map((s) => Math.min(LONGEST_RACE_S, s));

/** Boils an earlier edition's splits down to what a plan keeps. */
export function readPastResults(text: string, places: readonly SplitPlace[], start?: DateTime): PastReading {
  const { runners, titles, notes } = readSplits(text, places, start);
  const timed = runners.filter(({ times }) => times.length > 0);
  const timesS = timed.map(({ startS, times }) => {
    const byCheckpoint = places.map((): number | null => null);
    for (const { index, arrivedS } of times) byCheckpoint[index] = arrivedS - startS;
    return byCheckpoint;
  });
  const { indexes, typicalS, endS } = typicalRunners(timesS, FEWEST_RUNNERS);
  if (indexes.length < 2) {
    const matched = titles.filter((title) => title !== null);
    throw new FileError(
      matched.length < 2
        ? `Only the column "${matched[0]}" matches a checkpoint. Name the others as the plan does`
        : `Past results need at least ${FEWEST_RUNNERS} runners with times at two checkpoints`,
    );
  }

  const matches = indexes.map((index) =>
    titles[index] === places[index]!.name ? titles[index] : `${places[index]!.name} (as "${titles[index]}")`,
  );
  const missing = places.filter((_, index) => !indexes.includes(index)).map(({ name }) => name);
  const report = [
    `${timed.length} runners, at ${indexes.length} of ${places.length} checkpoints: ${matches.join(", ")}`,
  ];
  if (missing.length > 0) report.push(`No past times for: ${missing.join(", ")}`);
  report.push(...notes);
  const problems = runners.flatMap((runner) => runner.problems);
  report.push(...problems.slice(0, MOST_PROBLEMS_NAMED).map((problem) => `Left out: ${problem}`));
  if (problems.length > MOST_PROBLEMS_NAMED)
    report.push(`Left out: ${problems.length - MOST_PROBLEMS_NAMED} more`);
  return {
    pastResults: {
      runnerCount: timed.length,
      checkpointIds: indexes.map((index) => places[index]!.id),
      typicalS: typicalS.map(withinLongestRace),
      endS: endS.map(withinLongestRace),
    },
    report,
  };
}
