import "../configureZod";
import {
  AmbiguityError,
  type Answers,
  checkFileSize,
  checkTableDirection,
  checkTableText,
  type ColumnReport,
  FileError,
  inspectStationTable,
  type Outline,
  type PastReading,
  pinToWaypoints,
  type Question,
  raceOfOutline,
  readLocalTime,
  readPastResults,
  readPlanJson,
  type SplitPlace,
  SPLITS_LIMIT_BYTES,
  type StationList,
  TABLE_LIMIT_BYTES,
  timeCheckpoints,
  toName,
  writeWatchGpx,
  withWaypointCutoffs,
} from "@ultra/course-files";
import {
  checkpointLocation,
  type DarkStretch,
  type LightAdvice,
  prepareRace,
  readLightAtStart,
  readTimeline,
  routePassesM,
} from "@ultra/race-engine";
import {
  type Checkpoint,
  LIMITS,
  type Plan,
  type PlanContent,
  type RoutePoint,
  type Units,
} from "@ultra/schema";
import { expose } from "comlink";
import { request } from "../api";
import { type Loads, readLoads } from "../bags/loads";
import {
  courseFieldsOf,
  type CourseKey,
  type CourseSource,
  type CourseView,
  fetchPlan,
  findCourse,
  keepCourseForDraft,
  keepSavedCourse,
  keepUpload,
  markSaved,
  type PlanKey,
  reverseCourse,
} from "./courseStore";
import { type Printout, readPrintout } from "./printout";
import { type Survey, surveyRace } from "./survey";

/** What a file gave, or what must be answered before it can be read. */
export interface Reading<T> {
  result?: T;
  question?: Question;
}

export interface TableReading extends Reading<StationList> {
  columns: ColumnReport[];
  problem?: string;
}

export interface TableRequest {
  text: string;
  startTime: string;
  timeZone: string;
  /** The race's length and one lap's, where they are known. */
  lengthsM: number[];
  answers: Answers;
}

export interface Lights {
  dark: DarkStretch[];
  atStart: LightAdvice | null;
  atCheckpoints: { name: string; light: LightAdvice }[];
}

const COPY_SUFFIX = " (copy)";
const STATION_TO_LINE_M = 100;
const SAME_VISIT_M = 500;

async function orQuestion<T>(read: () => T | Promise<T>): Promise<Reading<T>> {
  try {
    return { result: await read() };
  } catch (error) {
    if (error instanceof AmbiguityError) return { question: error.question };
    throw error;
  }
}

async function bytesOf(file: File, limitBytes: number): Promise<Uint8Array> {
  checkFileSize(file.size, limitBytes);
  return new Uint8Array(await file.arrayBuffer());
}

async function textOf(file: File, limitBytes: number): Promise<string> {
  const { decodeText } = await import("./fileReaders");
  return decodeText(await bytesOf(file, limitBytes));
}

async function routeOf(key: CourseKey): Promise<RoutePoint[]> {
  return (await findCourse(key))?.route ?? [];
}

function putPlan({ token, planId }: PlanKey, plan: PlanContent): Promise<Plan> {
  return request(token, "PUT", `/plans/${encodeURIComponent(planId)}`, plan);
}

const planWorker = {
  async openPlan(key: PlanKey): Promise<{ plan: Plan; source: CourseSource }> {
    const plan = await fetchPlan(key);
    return {
      plan: { ...plan, routeGeo: [], waypoints: undefined },
      source: keepSavedCourse(key.planId, plan) ? "saved" : "none",
    };
  },

  /** Returns the plan's new `updatedAt`. */
  async savePlan(key: CourseKey, plan: PlanContent): Promise<string> {
    const { updatedAt } = await putPlan(key, { ...plan, ...(await courseFieldsOf(key)) });
    markSaved(key);
    return updatedAt;
  },

  async duplicatePlan(key: PlanKey, copyId: string): Promise<void> {
    const plan = await fetchPlan(key);
    const raceName = toName(plan.raceName.slice(0, LIMITS.nameLength - COPY_SUFFIX.length)) + COPY_SUFFIX;
    await putPlan({ ...key, planId: copyId }, { ...plan, raceName });
  },

  async importPlan(key: PlanKey, file: File): Promise<void> {
    await putPlan(key, readPlanJson(await textOf(file, LIMITS.planBytes)));
  },

  async uploadCourse(
    key: CourseKey,
    file: File,
    answers: Answers,
    onProgress: (fraction: number) => void,
  ): Promise<Reading<CourseView>> {
    const bytes = await bytesOf(file, LIMITS.courseFileBytes);
    const { readCourse } = await import("./fileReaders");
    return orQuestion(() => keepUpload(key, readCourse(bytes, answers, onProgress)));
  },

  keepCourseForDraft,

  reverseCourse,

  async viewCourse(key: CourseKey): Promise<CourseView | null> {
    return (await findCourse(key))?.view ?? null;
  },

  async openTable(file: File): Promise<string> {
    const text = await textOf(file, TABLE_LIMIT_BYTES);
    checkTableText(text);
    return text;
  },

  async readTable(
    key: CourseKey,
    { text, startTime, timeZone, ...known }: TableRequest,
  ): Promise<TableReading> {
    const course = await findCourse(key);
    const race = {
      ...known,
      start: readLocalTime(startTime, timeZone),
      profileM: course?.view.profileM ?? [],
    };
    const { columns, list, error } = inspectStationTable(text, race);
    try {
      if (error) throw error;
      if (course && !known.answers.direction) checkTableDirection(list, course.route, course.view);
      const pinned = course ? pinToWaypoints(list, course.view) : list;
      return { columns, result: withWaypointCutoffs(pinned, race.start, known.answers) };
    } catch (fault) {
      if (fault instanceof AmbiguityError) return { columns, question: fault.question };
      if (fault instanceof FileError) return { columns, problem: fault.message };
      throw fault;
    }
  },

  async timeCheckpoints(key: CourseKey, outline: Outline, goalS: number): Promise<Checkpoint[]> {
    return timeCheckpoints(outline, await routeOf(key), goalS);
  },

  async readPastResults(
    file: File,
    places: SplitPlace[],
    startTime: string,
    timeZone: string,
  ): Promise<PastReading> {
    return readPastResults(
      await textOf(file, SPLITS_LIMIT_BYTES),
      places,
      readLocalTime(startTime, timeZone),
    );
  },

  async readLights(key: CourseKey, plan: PlanContent): Promise<Lights> {
    const race = prepareRace({ ...plan, routeGeo: await routeOf(key) });
    const { checkpoints, dark } = readTimeline(race, null, 0);
    return {
      dark,
      atStart: readLightAtStart(race),
      atCheckpoints: checkpoints.flatMap(({ checkpoint: { name }, light }) => (light ? { name, light } : [])),
    };
  },

  async survey(key: CourseKey, outline: Outline): Promise<Survey> {
    return surveyRace(raceOfOutline(outline, await routeOf(key)));
  },

  async readLoads(key: CourseKey, plan: PlanContent, bagIds: string[]): Promise<Loads> {
    return readLoads({ ...plan, routeGeo: await routeOf(key) }, bagIds);
  },

  async readPrintout(key: PlanKey): Promise<Printout> {
    return readPrintout(await fetchPlan(key));
  },

  async writeWatchGpx(key: PlanKey, units: Units): Promise<Blob> {
    return new Blob([writeWatchGpx(await fetchPlan(key), units)], { type: "application/gpx+xml" });
  },

  /** Where the course passes this checkpoint again without one, later for choice. */
  async findOtherVisitM(
    key: CourseKey,
    outline: Outline,
    checkpoint: Checkpoint,
  ): Promise<number | undefined> {
    const race = raceOfOutline(outline, await routeOf(key));
    const place = checkpointLocation(race, checkpoint);
    const freeM = (place ? routePassesM(race, place, STATION_TO_LINE_M) : [])
      .map(Math.round)
      .filter((passM) =>
        [{ distanceM: 0 }, ...outline.checkpoints].every(
          ({ distanceM }) => Math.abs(distanceM - passM) > SAME_VISIT_M,
        ),
      );
    return freeM.find((passM) => passM > checkpoint.distanceM) ?? freeM.at(-1);
  },
};

export type PlanWorker = typeof planWorker;

expose(planWorker);
