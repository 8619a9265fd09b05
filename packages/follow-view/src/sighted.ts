import { phoneClockErrorMs, type SightingTimes, sightingTimes } from "@ultra/race-engine";
import type { FollowedRun, SightingForecast } from "@ultra/schema";

export function readSightings(run: FollowedRun): Map<string, SightingTimes> {
  return new Map(run.sightings.map((one) => [one.checkpointId, sightingTimes(one, phoneClockErrorMs(run))]));
}

/** The sighting that expected times go by, while the phone has no newer word. */
export function readLeadingSighting(run: FollowedRun): (SightingForecast & SightingTimes) | null {
  const forecast = run.sightingForecast;
  const times = forecast && readSightings(run).get(forecast.checkpointId);
  return forecast && times ? { ...forecast, ...times } : null;
}
