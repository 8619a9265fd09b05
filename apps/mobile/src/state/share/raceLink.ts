import type { AccountShare, Outcome, PlanSummary } from "@ultra/schema";
import { DAY_MS, HOUR_MS } from "@ultra/schema/units";
import type { LinkRace, LinkUrls } from "../../storage/journal/uploads";

/** Nobody starts two races this close together, so two such plans are for the same one. */
const SAME_GUN_MS = 3 * HOUR_MS;
/** How far a race may have moved when its plan is deleted and made again. */
const SAME_EDITION_MS = 60 * DAY_MS;
/** A start this soon after an ending short of the line takes the race up again. */
const RESTART_MS = 3 * HOUR_MS;
/** After this long with no news, a run that was never ended is not today's. */
const ABANDONED_MS = 3 * DAY_MS;

/** One of the account's links, with what this phone knows of it ahead of the server. */
export interface LiveLink extends LinkUrls {
  token: string;
  runId: string;
  state: AccountShare["state"];
  isOnThisPhone: boolean;
  isStopping: boolean;
  /** Absent once the plan has been deleted. */
  planId?: string;
  raceName?: string;
  raceStart?: string;
  /** The run's end, or else its newest position or its start. */
  lastNewsMs?: number;
  outcome?: Outcome;
  distanceM?: number;
}

export const tokenOf = (url: string): string => url.slice(url.lastIndexOf("/") + 1);

export function raceOf(plan: Pick<PlanSummary, "id" | "raceName" | "startTime">): LinkRace {
  return { planId: plan.id, raceName: plan.raceName, raceStart: plan.startTime };
}

function isForRace({ planId, raceName, raceStart }: LiveLink, race: LinkRace): boolean {
  const apartMs = raceStart ? Math.abs(Date.parse(raceStart) - Date.parse(race.raceStart)) : Infinity;
  const isRemade = planId === undefined && raceName?.toLowerCase() === race.raceName.toLowerCase();
  return planId === race.planId || apartMs <= (isRemade ? SAME_EDITION_MS : SAME_GUN_MS);
}

/** A race that has been run keeps its link, so that its followers never see a later outing. */
function isStillAwaited({ state, outcome, lastNewsMs }: LiveLink, race: LinkRace, nowMs: number): boolean {
  if (state === "ready" || lastNewsMs === undefined) return true;
  if (state !== "finished") return nowMs - lastNewsMs <= ABANDONED_MS;
  return (
    outcome !== "finished" && (lastNewsMs < Date.parse(race.raceStart) || nowMs - lastNewsMs <= RESTART_MS)
  );
}

/** The link that the race's followers are likeliest to hold: the first that is made for this very plan, or else for its race. */
export function pickRaceLink(
  links: readonly LiveLink[],
  race: LinkRace,
  nowMs: number,
): LiveLink | undefined {
  const awaited = links.filter(
    (link) => !link.isStopping && isForRace(link, race) && isStillAwaited(link, race, nowMs),
  );
  return awaited.find(({ planId }) => planId === race.planId) ?? awaited[0];
}
