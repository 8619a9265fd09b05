import { forecastFromSightings, type LastWord } from "@ultra/race-engine";
import type { Plan, Sighting, SightingForecast } from "@ultra/schema";

export function forecastSightings(
  planJson: Uint8Array,
  { word, sightings }: { word: LastWord; sightings: Sighting[] },
): SightingForecast | null {
  const plan = JSON.parse(new TextDecoder().decode(planJson)) as Plan;
  return forecastFromSightings(plan, word, sightings);
}
