import {
  describeProblems,
  type FieldProblem,
  hasTooManyParts,
  LIMITS,
  listProblems,
  type PlanContent,
  planInputSchema,
  type RoutePoint,
  routePointSchema,
  TOO_MANY_PARTS,
} from "@ultra/schema";
import { checkFileSize, FileError } from "./fileError";

// Plan, list, checkpoint, list, item, field: nothing deeper is part of a plan.
const PLAN_DEPTH = 6;
// One more than any list may hold. The rest of a longer one would only add to the errors.
const LIST_LENGTH_CHECKED = Math.max(LIMITS.checkpoints, LIMITS.tasks, LIMITS.waypoints) + 1;
const LOOSE_INSTANT = /^(\d{4}-\d\d-\d\d)[T ](\d\d:\d\d)(:[\d.]+)? ?(?:Z|UTC|([+-]\d\d):?(\d\d)?)$/i;
const CHOICE_FIELDS = ["courseType", "kind", "trigger", "units"];

function tidyText(text: string, field: string): string {
  const trimmed = text.normalize().trim();
  if (CHOICE_FIELDS.includes(field)) return trimmed.toLowerCase();
  if (field !== "startTime" && field !== "cutoffAt") return trimmed;
  return trimmed.replace(
    LOOSE_INSTANT,
    (_, date, time, seconds = ":00", hours, minutes = "00") =>
      `${date}T${time}${seconds}${hours ? `${hours}:${minutes}` : "Z"}`,
  );
}

/** Other programs write null for a field that they leave out, and spell ISO times in several ways. */
function tidy(value: unknown, field: string, depth: number): unknown {
  if (typeof value === "string") return tidyText(value, field);
  if (typeof value !== "object" || value === null || depth === 0) return value ?? undefined;
  if (Array.isArray(value)) {
    return field === "routeGeo"
      ? []
      : value.slice(0, LIST_LENGTH_CHECKED).map((each) => tidy(each, "", depth - 1));
  }
  return Object.fromEntries(Object.entries(value).map(([name, each]) => [name, tidy(each, name, depth - 1)]));
}

function parseJson(text: string): { routeGeo?: unknown[] | null } {
  checkFileSize(text.length, LIMITS.planBytes);
  if (hasTooManyParts(text)) throw new FileError(TOO_MANY_PARTS);
  try {
    return JSON.parse(text.trim());
  } catch (error) {
    throw new FileError(
      `The plan is not valid JSON: ${(error as SyntaxError).message.replace(/[\s\p{Cc}]+/gu, " ")}`,
    );
  }
}

function invalid(problems: FieldProblem[]): FileError {
  return new FileError(`The plan is not valid. ${describeProblems(problems)}`);
}

export function checkPlan(value: unknown): PlanContent {
  const result = planInputSchema.safeParse(value);
  if (result.success) return result.data;
  throw invalid(listProblems(result.error));
}

function checkPoint(value: unknown, index: number): RoutePoint {
  const lacksElevation = (value as { eleM?: unknown } | null)?.eleM === null;
  const result = routePointSchema.safeParse(lacksElevation ? tidy(value, "", 1) : value);
  if (result.success) return result.data;
  throw invalid(
    listProblems(result.error).map(({ field, message }) => ({
      field: `routeGeo.${index}${field && `.${field}`}`,
      message,
    })),
  );
}

export function readPlanJson(text: string): PlanContent {
  const value = parseJson(text);
  const plan = checkPlan(tidy(value, "", PLAN_DEPTH));
  const points = value.routeGeo ?? [];
  if (points.length > LIMITS.routePoints) throw new FileError(TOO_MANY_PARTS);
  // Point by point, so that a route in another format is one error and not half a million.
  return { ...plan, routeGeo: points.map(checkPoint) };
}
