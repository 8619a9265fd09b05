import type { Checkpoint } from "@ultra/schema";

/** What a table or a waypoint says about a checkpoint, before it has an id and a planned time. */
export type Station = Pick<Checkpoint, "name" | "distanceM"> &
  Partial<Pick<Checkpoint, "elevationM" | "cutoffAt" | "lat" | "lon" | "crewAccess" | "notes">> & {
    /** What a waypoint's description says of a cutoff, until the runner is asked about it. */
    cutoffNote?: string;
  };

export interface StationList {
  stations: Station[];
  /** The last station is the finish, so its distance is the race's official length. */
  endsAtFinish: boolean;
  /** The source has a column for these, so a station without one has none. */
  covers?: { cutoffs: boolean; crew: boolean };
}
