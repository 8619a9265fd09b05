import { pipeline } from "node:stream/promises";
import {
  readPlanJson,
  readSplits,
  type RunnerSplits,
  SPLITS_LIMIT_BYTES,
  startOfPlan,
} from "@ultra/course-files";
import { describeVerdict, formatClock, formatKmOrMiles, formatWindow, joinFacts } from "@ultra/presentation";
import {
  forecastFromStations,
  forecastsAlongStations,
  judgeWindow,
  prepareRace,
  type Race,
  type StationTime,
  unrollLaps,
  withGoal,
} from "@ultra/race-engine";
import { LIMITS, type PlanContent, type Units } from "@ultra/schema";
import { printNotes, withPastResults } from "./pastResults";
import { readInput } from "./readInput";
import { alignColumns, plainText } from "./terminal";

export interface ForecastOptions {
  past?: string;
  json?: boolean;
  miles?: boolean;
}

// Goals are round numbers that many runners share.
const MOST_GOALS_KEPT = 500;

const startMsOf = (race: Race): number => Date.parse(race.plan!.startTime);

function stationTimes(race: Race, { times }: RunnerSplits): StationTime[] {
  const startMs = startMsOf(race);
  return times.map(({ index, arrivedS, leftS }) => ({
    index,
    arrivedAtMs: startMs + arrivedS * 1000,
    leftAtMs: leftS === undefined ? null : startMs + leftS * 1000,
  }));
}

function asJsonLines(race: Race, runner: RunnerSplits): string[] {
  const startMs = startMsOf(race);
  const seconds = (atMs: number): number => Math.round((atMs - startMs) / 1000);
  const times = stationTimes(race, runner);
  return forecastsAlongStations(race, startMs + runner.startS * 1000, times).map((windows, count) => {
    const { index } = times[count]!;
    const aheadS = Object.create(null) as Record<string, number[]>;
    windows.forEach((likely, ahead) => {
      if (likely)
        aheadS[race.checkpoints[ahead]!.id] = [
          seconds(likely.earlyMs),
          seconds(likely.middleMs),
          seconds(likely.lateMs),
        ];
    });
    return JSON.stringify({ runner: runner.name, checkpointId: race.checkpoints[index]!.id, aheadS });
  });
}

function asTable(race: Race, runner: RunnerSplits, units: Units): string[] {
  const { plan, checkpoints } = race;
  const times = stationTimes(race, runner);
  const last = times.at(-1);
  const clock = (atMs: number): string => formatClock(atMs, plan, 0);
  const seen = last ? `${checkpoints[last.index]!.name}, ${clock(last.arrivedAtMs)}` : "no time yet";
  if (runner.isOut) return [plainText(`${runner.name}: out of the race${last ? ` after ${seen}` : ""}`), ""];
  const rows = forecastFromStations(race, startMsOf(race) + runner.startS * 1000, times).flatMap(
    (likely, index) => {
      if (!likely) return [];
      const { name, distanceM, crewAccess } = checkpoints[index]!;
      const cutoff = judgeWindow(race, index, likely, 0, last?.leftAtMs ?? last?.arrivedAtMs ?? -Infinity);
      return [
        [
          name,
          formatKmOrMiles(distanceM, units),
          crewAccess ? "Crew" : "",
          formatWindow(likely, plan, 0),
          clock(likely.middleMs),
          cutoff ? joinFacts(clock(cutoff.atMs), describeVerdict(cutoff)) : "",
        ],
      ];
    },
  );
  const header = ["Checkpoint", "Distance", "", "Expect between", "Most likely", "Cutoff"];
  const title = plainText(`${runner.name}: ${rows.length > 0 ? "" : "finished at "}${seen}`);
  return [title, ...(rows.length > 0 ? alignColumns([header, ...rows]) : []), ""];
}

/** The text for each runner in turn, so that a large field is never held whole. */
export function* forecastRunners(
  race: Race,
  runners: readonly RunnerSplits[],
  { json, miles }: ForecastOptions,
): Generator<string> {
  const byGoal = new Map<number, Race>();
  for (const runner of runners) {
    const { goalS } = runner;
    if (goalS && !byGoal.has(goalS)) {
      if (byGoal.size >= MOST_GOALS_KEPT) byGoal.clear();
      byGoal.set(goalS, withGoal(race, goalS));
    }
    const ownRace = goalS ? byGoal.get(goalS)! : race;
    const lines = json
      ? asJsonLines(ownRace, runner)
      : asTable(ownRace, runner, miles ? "imperial" : "metric");
    yield lines.map((line) => `${line}\n`).join("");
  }
}

/** Splits give a time for each visit, so checkpoints that repeat are laid out over the whole race. */
function readWholeRace(text: string): PlanContent {
  const plan = readPlanJson(text);
  const race = plan.courseType === "lap" ? prepareRace(plan) : null;
  if (!race?.laps?.repeats) return plan;
  const { total } = race.laps;
  if (!total) throw new Error("The race has no fixed number of laps, so it has no finish to forecast");
  if (total * race.checkpoints.length > LIMITS.checkpoints)
    throw new Error(`Its laps pass more than ${LIMITS.checkpoints} checkpoints in all`);
  return {
    ...plan,
    distanceM: total * race.lengthM,
    checkpoints: unrollLaps(race, total),
    pastResults: undefined,
  };
}

export async function printForecast(
  planPath: string,
  splitsPath: string,
  options: ForecastOptions,
): Promise<void> {
  const { past } = options;
  const plan = await readInput(planPath, LIMITS.planBytes, readWholeRace);
  const race = prepareRace(past === undefined ? plan : await withPastResults(plan, past));
  const { runners, notes } = await readInput(splitsPath, SPLITS_LIMIT_BYTES, (text) =>
    readSplits(text, race.checkpoints, startOfPlan(plan)),
  );

  printNotes(splitsPath, notes);
  for (const runner of runners) {
    if ((runner.goalS ?? Infinity) <= race.schedule.stoppedS.at(-1)!) {
      runner.problems.push(`Row ${runner.rowNumber}: the goal is shorter than the planned stops`);
      runner.goalS = undefined;
    }
    printNotes(
      splitsPath,
      runner.problems.map((problem) => `Left out: ${problem}`),
    );
  }
  await pipeline(forecastRunners(race, runners, options), process.stdout, { end: false });
}
