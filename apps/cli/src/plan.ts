import { parse } from "node:path";
import {
  AmbiguityError,
  type Answers,
  buildPlan,
  checkTableDirection,
  factsOfDistance,
  GOAL_HINT,
  measureCourse,
  pinToWaypoints,
  readCourse,
  readGoalS,
  readLengthM,
  readLocalTime,
  readStationTable,
  settleVisits,
  stationsFromVisits,
  TABLE_LIMIT_BYTES,
  toPlanWaypoints,
  withWaypointCutoffs,
} from "@ultra/course-files";
import { LIMITS, type PlanContent, timeZoneSchema } from "@ultra/schema";
import { timedByPastResults } from "./pastResults";
import { readBytes, readInput } from "./readInput";

export interface PlanOptions extends Answers {
  start: string;
  zone: string;
  goal: string;
  table?: string;
  past?: string;
  name?: string;
}

/** Where the planner would ask a question, the command names the option for each answer. */
function namingOptions<File, T>(read: (file: File) => T): (file: File) => T {
  return (file) => {
    try {
      return read(file);
    } catch (error) {
      if (!(error instanceof AmbiguityError)) throw error;
      const { topic, choices, takesSeveral } = error.question;
      const option = `--${topic.replace(/[A-Z]/g, "-$&").toLowerCase()}`;
      const lines = choices.map(({ value, label }) => `\n  ${option} ${value}  (${label})`);
      const advice = takesSeveral
        ? "Add one of these, or several numbers with commas between them:"
        : "Add one of:";
      throw new Error(`${error.message} ${advice}${lines.join("")}`, { cause: error });
    }
  };
}

export async function makePlan(source: string, options: PlanOptions): Promise<PlanContent> {
  const zoneProblem = timeZoneSchema.safeParse(options.zone).error?.issues.at(-1);
  if (zoneProblem) throw new Error(`--zone: ${zoneProblem.message}`);
  const start = readLocalTime(options.start, options.zone);
  if (!start)
    throw new Error("--start: Use a date and time that the race's clocks show, such as 2027-06-26T05:00");
  const goalS = readGoalS(options.goal);
  if (!goalS) throw new Error(`--goal: ${GOAL_HINT}`);

  const lengthM = readLengthM(source);
  const readCourseFile = namingOptions((bytes: Uint8Array) => readCourse(bytes, options));
  const course = lengthM === undefined && (await readBytes(source, LIMITS.courseFileBytes, readCourseFile));
  const facts = course ? measureCourse(course) : factsOfDistance(lengthM ?? 0);

  const context = { start, lengthsM: [facts.lengthM], profileM: facts.profileM, answers: options };
  const readTableText = namingOptions((text: string) => {
    const table = readStationTable(text, context);
    if (course && !options.direction) checkTableDirection(table, course.route, facts);
    return table;
  });
  const stations =
    options.table === undefined
      ? stationsFromVisits(namingOptions(() => settleVisits(facts.visits, options))(source))
      : pinToWaypoints(await readInput(options.table, TABLE_LIMIT_BYTES, readTableText), facts);
  const list = namingOptions(() => withWaypointCutoffs(stations, start, options))(source);

  const raceName = options.name ?? (course ? course.name || parse(source).name : source);
  const plan = {
    ...buildPlan({ raceName, route: course ? course.route : [], facts, list, start, goalS }),
    ...(course && { waypoints: toPlanWaypoints(course.waypoints) }),
  };
  return options.past === undefined ? plan : timedByPastResults(plan, options.past);
}
