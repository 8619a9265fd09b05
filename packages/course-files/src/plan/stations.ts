import { formatKmOrMiles } from "@ultra/presentation";
import type { CourseFacts } from "../course/measureCourse";
import type { WaypointVisit } from "../course/waypointVisits";
import { type Answers, settleSeveral } from "../question";
import type { Station, StationList } from "../station";
import { wordsOf } from "../text";

/** How far apart two sources may put one station, as a share of the course. */
const SAME_STATION_SHARE = 0.03;

/** A place by its name and its share of the way along the course, which holds whatever the total. */
export interface Spot {
  name: string;
  share: number;
}

/** As "rd" does "road": the same first and last letter, and shorter. */
function abbreviates(short: string, word: string): boolean {
  return (
    /^[a-z]{2,3}$/.test(short) &&
    word.length > short.length &&
    word[0] === short[0] &&
    word.at(-1) === short.at(-1)
  );
}

/** "Ford's Bar (Cal-3)" is "Fords Bar" and "Quarry Rd" is "Quarry Road", but "CP1" is not "CP12". */
export function isSameName(first: string, second: string): boolean {
  const [fewer = [], more = []] = [first, second]
    .map((name) => wordsOf(name.replace(/['’]/g, "")).split(" "))
    .sort((a, b) => a.length - b.length);
  return fewer.every((word) =>
    more.some((other) => word === other || abbreviates(word, other) || abbreviates(other, word)),
  );
}

/** The candidate that is the same visit to the same station, if there is one. */
export function findSameSpot<T extends Spot>(spot: Spot, candidates: readonly T[]): T | undefined {
  const apart = ({ share }: Spot): number => Math.abs(share - spot.share);
  return candidates
    .filter((candidate) => apart(candidate) <= SAME_STATION_SHARE && isSameName(candidate.name, spot.name))
    .sort((a, b) => apart(a) - apart(b))[0];
}

/** The stations with the finish last. Its distance is the race's. */
export function withFinish({ stations, endsAtFinish }: StationList, lengthM: number): Station[] {
  const stopsShort = !endsAtFinish && (stations.at(-1)?.distanceM ?? 0) < lengthM;
  return stopsShort ? [...stations, { name: "Finish", distanceM: lengthM }] : stations;
}

/** The visits that the planner would tick, and those of the doubtful ones that the user chose. */
export function settleVisits(visits: readonly WaypointVisit[], answers: Answers): WaypointVisit[] {
  const doubts = visits
    .filter(({ isDoubtful }) => isDoubtful)
    .map((visit, at) => {
      const label = `${visit.name}, ${formatKmOrMiles(visit.distanceM, answers.units ?? "metric")}`;
      return { value: String(at + 1), label, visit };
    });
  const text = "The course passes waypoints that may be stations. At which of them do you stop?";
  const chosen = settleSeveral("waypoints", text, doubts, answers).map(({ visit }) => visit);
  return visits.filter((visit) => visit.suggested || chosen.includes(visit));
}

/** One station at each distance, with the line's distances multiplied by `scale`. */
export function stationsFromVisits(visits: readonly WaypointVisit[], scale = 1): StationList {
  const scaled = visits.map(({ suggested, isDoubtful, ...visit }) => ({
    ...visit,
    distanceM: Math.round(visit.distanceM * scale),
  }));
  return {
    stations: [...new Map(scaled.map((station) => [station.distanceM, station])).values()],
    endsAtFinish: false,
  };
}

/** Gives a table's stations the coordinates of their waypoints, which pin official distances to the line, and their cutoff notes. */
export function pinToWaypoints(
  table: StationList,
  { visits, lengthM }: Pick<CourseFacts, "visits" | "lengthM">,
): StationList {
  const lastM = table.stations.at(-1)?.distanceM ?? 0;
  // On a lap course, the table and the line may cover different numbers of laps.
  const officialM = table.endsAtFinish && Math.abs(lastM / lengthM - 1) < 1 / 3 ? lastM : lengthM;
  const spots = visits
    .filter(({ suggested, isDoubtful }) => suggested || isDoubtful)
    .map((visit) => ({ ...visit, share: visit.distanceM / lengthM }));
  const stations = table.stations.map((station) => {
    const spot = findSameSpot({ name: station.name, share: station.distanceM / officialM }, spots);
    const noted = spot?.cutoffNote ? { ...station, cutoffNote: spot.cutoffNote } : station;
    return spot && station.lat === undefined ? { ...noted, lat: spot.lat, lon: spot.lon } : noted;
  });
  return { ...table, stations };
}
