import type { FollowedStop } from "@ultra/presentation";
import type { FollowedCheckpoint, SightingInput } from "@ultra/schema";
import { isToCome } from "../stops";

/** A sighting on its way to the server. Null times take one back. */
export interface QueuedSighting {
  checkpointId: string;
  times: SightingInput | null;
  /** "sent" lasts until the run has been fetched with it. */
  state: "waiting" | "sent" | "refused";
  refusal?: string;
}

/** What one crew member's browser keeps for one link. */
export interface CrewNotebook {
  ticks: string[];
  travel: { checkpointId: string; minutes: number }[];
  queue: QueuedSighting[];
}

export interface CrewTools {
  notebook: CrewNotebook;
  tick(key: string, isTicked: boolean): void;
  /** Undefined goes back to the plan's. */
  setTravelMin(checkpointId: string, minutes: number | undefined): void;
  report(checkpointId: string, times: SightingInput | null): void;
  discard(checkpointId: string): void;
  copy(text: string): Promise<void>;
}

export function travelMinTo(
  { id, crew }: FollowedCheckpoint,
  travel: CrewNotebook["travel"] = [],
): number | undefined {
  return travel.find(({ checkpointId }) => checkpointId === id)?.minutes ?? crew?.travelMin;
}

/** A plan that marks none for crew may be met at any that it does not rule out. */
export function crewStops(stops: readonly FollowedStop[]): FollowedStop[] {
  const marked = stops.filter(({ checkpoint }) => checkpoint.crewAccess);
  return marked.length > 0 ? marked : stops.filter(({ checkpoint }) => checkpoint.crewAccess !== false);
}

export function nextCrewStop(stops: readonly FollowedStop[]): FollowedStop | undefined {
  const crewed = crewStops(stops);
  return (
    crewed.find((stop) => stop.moment === "here" || isToCome(stop)) ?? crewed.find(({ nextLap }) => nextLap)
  );
}
