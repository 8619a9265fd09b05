import type { MapPoint } from "@ultra/presentation";
import {
  checkpointLocation,
  elevationProfile,
  locationAt,
  type PlannedLeg,
  type Race,
  readPlannedLegs,
} from "@ultra/race-engine";

/** How a plan lies on its course. */
export interface Survey {
  places: MapPoint[];
  legs: PlannedLeg[];
  /** Heights at even steps up to the last leg's end. Empty where the course has none. */
  profileM: number[];
}

const PROFILE_SAMPLES = 500;

export function surveyRace(race: Race): Survey {
  const places = race.checkpoints.flatMap((checkpoint) => {
    const place = checkpointLocation(race, checkpoint);
    return place ? { ...place, name: checkpoint.name } : [];
  });
  // The start shows which way the line runs. On a loop it would only cover the finish.
  const start = race.plan?.courseType === "point" ? locationAt(race, 0) : null;
  return {
    places: start ? [{ ...start, name: "Start" }, ...places] : places,
    legs: readPlannedLegs(race),
    profileM: elevationProfile(race, 0, race.lengthM, PROFILE_SAMPLES),
  };
}
