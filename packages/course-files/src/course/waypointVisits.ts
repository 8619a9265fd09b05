import { distanceBetweenM, type LatLon, type Race, routePassesM } from "@ultra/race-engine";
import { MILE_M } from "@ultra/schema/units";
import type { Waypoint } from "../formats/drawing";
import type { Station } from "../station";
import { OFFICIAL_ERROR } from "../table/distances";
import { isOnlyStartOrFinish, namesFinish, namesStart, wordsOf } from "../text";
import { statedDistancesM } from "./statedDistances";
import {
  countSeries,
  isTypedAsStation,
  type Meaning,
  meaningOf,
  namesSupply,
  numberIn,
  repeatedNames,
  seriesOf,
} from "./waypointWords";

/** One pass of the course by a waypoint. A station on an out-and-back has two. */
export interface WaypointVisit extends Station {
  /** False for the start, turn cues, distance markers and second waypoints at one spot. */
  suggested: boolean;
  /** Not suggested, but it could be a station, so the runner is asked. */
  isDoubtful?: boolean;
}

interface Placed extends Waypoint {
  meaning: Meaning;
  passesM: number[];
  /** The passes at which it is a checkpoint. */
  stopsM: number[];
  isStart: boolean;
}

// Widened only until the line is found, so that a station does not also claim the switchback below it.
const SEARCH_RADII_M = [40, 100, 250];
const AT_AN_END_M = 250;
// A course may wind past its own finish on the way out.
const LEAVING_TOWN_M = 1_000;
const SAME_SPOT_M = 50;
const SAME_STATION_M = 200;
// No race has stations closer together than this, on average.
const CLOSEST_STATIONS_M = 2_000;
const FEWEST_IN_SERIES = 3;

const WAY_OUT = /\b(out ?bound|outward|aller|hinweg|ida|andata)\b/;
const WAY_BACK = /\b(in ?bound|return|retour|ruckweg|vuelta|ritorno)\b/;

export function passesNearM(race: Race, place: LatLon): number[] {
  for (const radiusM of SEARCH_RADII_M) {
    const found = routePassesM(race, place, radiusM);
    if (found.length > 0) return found;
  }
  return [];
}

/** A name such as "Hut (61.7 km)" or "Hut outbound" says which pass is a stop. Without one, all of them are. */
function namedPassesM({ name, statedM: describedM = [] }: Waypoint, passesM: number[]): number[] {
  const statedM = [...statedDistancesM(name), ...describedM].flatMap((distanceM) => {
    const apart = (passM: number): number => Math.abs(passM / distanceM - 1);
    return passesM
      .filter((passM) => apart(passM) <= OFFICIAL_ERROR)
      .sort((a, b) => apart(a) - apart(b))
      .slice(0, 1);
  });
  if (statedM.length > 0) return statedM;
  const [isOut, isBack] = [WAY_OUT.test(wordsOf(name)), WAY_BACK.test(wordsOf(name))];
  return passesM.length === 2 && isOut !== isBack ? [passesM[isOut ? 0 : 1]!] : passesM;
}

function place(race: Race, waypoint: Waypoint): Placed {
  const { name, kind } = waypoint;
  const passesM = passesNearM(race, waypoint);
  const isAtAnEnd = passesM.some((passM) => Math.min(passM, race.lengthM - passM) < LEAVING_TOWN_M);
  // In mid-course, "Start of the climb" is a place like any other.
  const isStart =
    namesStart(`${name} ${kind}`) &&
    !namesFinish(`${name} ${kind}`) &&
    (isAtAnEnd || isOnlyStartOrFinish(name || kind));
  return {
    ...waypoint,
    meaning: meaningOf(waypoint),
    passesM,
    stopsM: namedPassesM(waypoint, passesM),
    isStart,
  };
}

/** Their numbers go up in even steps, and give the distance in kilometres or miles. */
function areDistanceMarkers(nameless: Placed[]): boolean {
  const numbers = nameless.map(({ name }) => numberIn(name)).sort((a, b) => a - b);
  const steps = new Set(numbers.slice(1).map((number, at) => number - numbers[at]!));
  const isRegular =
    numbers.every((number) => number % 5 === 0) || (steps.size <= 1 && numbers.every(Number.isInteger));
  const measures = (unitM: number): boolean =>
    nameless.every(({ name, passesM }) =>
      passesM.some(
        (passM) => Math.abs(passM - numberIn(name) * unitM) <= passM * OFFICIAL_ERROR + AT_AN_END_M,
      ),
    );
  return isRegular && [1_000, MILE_M].some(measures);
}

/** Some cues show only beside the others: a name that keeps coming back, a crowded series, or distance markers. */
function markSeries(placed: Placed[], lengthM: number): void {
  const onCourse = placed.filter(({ passesM }) => passesM.length > 0);
  const places = onCourse.filter(({ meaning }) => meaning === "place" || meaning === "otherKind");
  const [repeated, counts] = [repeatedNames(places), countSeries(places)];
  const mostStations = Math.max(lengthM / CLOSEST_STATIONS_M, FEWEST_IN_SERIES);
  const measured = onCourse.filter(({ meaning, name }) => meaning === "nameless" && /k|mi/i.test(name));
  const cues = [
    ...places.filter((each) => repeated.has(each.name) || counts.get(seriesOf(each))! > mostStations),
    ...(measured.length > 2 && areDistanceMarkers(measured) ? measured : []),
  ];
  for (const cue of cues) cue.meaning = "cue";
}

/** Which waypoints are stations depends on what else the file holds. */
function meaningsToTick(placed: Placed[], lengthM: number): Meaning[] {
  const onTheWay = placed.filter(({ passesM }) =>
    passesM.some((passM) => Math.min(passM, lengthM - passM) > AT_AN_END_M),
  );
  const nameless = onTheWay.filter(({ meaning }) => meaning === "nameless");
  const namelessAreStations =
    nameless.length <= lengthM / CLOSEST_STATIONS_M &&
    !areDistanceMarkers(nameless) &&
    onTheWay.filter(({ meaning }) => meaning === "station").length < nameless.length;
  const meanings: Meaning[] = ["station", "place"];
  if (!onTheWay.some(isTypedAsStation)) meanings.push("otherKind");
  if (namelessAreStations) meanings.push("nameless");
  return meanings;
}

/** Where most stations are numbered, as "Aid 1" to "Aid 5" are, a mere name between them may mark anything. */
function findDoubtful(stations: Placed[]): Placed[] {
  const onCourse = stations.filter(({ passesM }) => passesM.length > 0);
  const numbered = onCourse.filter(({ meaning, name }) => meaning === "station" && /\d/.test(name));
  const others = onCourse.filter(
    ({ meaning, name }) =>
      ["place", "otherKind"].includes(meaning) &&
      statedDistancesM(name).length === 0 &&
      !namesSupply(name) &&
      !namesFinish(name),
  );
  return numbered.length >= FEWEST_IN_SERIES && numbered.length > others.length ? others : [];
}

function areNamedAlike(first: Placed, second: Placed): boolean {
  return seriesOf(first)
    .split(" ")
    .some((word) => seriesOf(second).split(" ").includes(word));
}

/** Where a station has a waypoint for each pass, such as "CP2 Col" and "CP5 Col", each gets its own. */
function shareOutPasses(stations: Placed[]): void {
  const waiting = new Set(stations.filter(({ stopsM }) => stopsM.length > 1));
  for (const first of waiting) {
    const group = [...waiting].filter(
      (other) => distanceBetweenM(first, other) <= SAME_STATION_M && areNamedAlike(first, other),
    );
    for (const each of group) waiting.delete(each);
    if (!group.every(({ stopsM }) => stopsM.length === group.length)) continue;
    const comesBack = ({ name }: Placed): number => Number(/\b(in|back)\b/.test(wordsOf(name)));
    group
      .sort(
        (a, b) =>
          a.name.replace(/\D+/g, " ").localeCompare(b.name.replace(/\D+/g, " "), "en", { numeric: true }) ||
          comesBack(a) - comesBack(b),
      )
      .forEach((each, at) => (each.stopsM = [each.stopsM[at]!]));
  }
}

/** In running order. Waypoints at the start or away from the course have no visit. */
export function placeWaypoints(race: Race, waypoints: Waypoint[]): WaypointVisit[] {
  const placed = waypoints.map((waypoint) => place(race, waypoint));
  markSeries(placed, race.lengthM);
  const meanings = meaningsToTick(placed, race.lengthM);
  const isFinish = ({ name, kind }: Placed): boolean => namesFinish(`${name} ${kind}`);
  const stations = new Set(
    placed.filter(
      (each) =>
        !each.isStart && (meanings.includes(each.meaning) || (each.meaning !== "cue" && isFinish(each))),
    ),
  );
  const doubtful = new Set(findDoubtful([...stations]));
  shareOutPasses([...stations]);

  const passes = placed
    .flatMap((waypoint) =>
      waypoint.passesM.flatMap((passM) => {
        const atFinish = passM > race.lengthM - AT_AN_END_M;
        if (passM < AT_AN_END_M || (atFinish && waypoint.isStart)) return [];
        const isOutOfTown =
          passM > LEAVING_TOWN_M || (waypoint.meaning === "station" && waypoint.passesM.length === 1);
        const [mayStop, isStop] = [
          stations.has(waypoint) && (atFinish || isOutOfTown),
          waypoint.stopsM.includes(passM),
        ];
        // A description that gives one distance may give only the first of a station's two.
        const isUnsaid = waypoint.statedM?.length === 1 && statedDistancesM(waypoint.name).length === 0;
        const isDoubtful = mayStop && !atFinish && (isStop ? doubtful.has(waypoint) : isUnsaid);
        return {
          waypoint,
          atFinish,
          suggested: mayStop && isStop && !isDoubtful,
          isDoubtful,
          distanceM: Math.round(atFinish ? race.lengthM : passM),
        };
      }),
    )
    .sort((a, b) => a.distanceM - b.distanceM);

  // Of two at one spot, the one that is named for this pass says more, and then the one with a name.
  const worth = ({ waypoint: { name, stopsM, passesM } }: (typeof passes)[number]): number =>
    2 * Number(stopsM.length < passesM.length) + Number(name !== "");
  let last: (typeof passes)[number] | undefined;
  for (const pass of passes.filter(({ suggested }) => suggested)) {
    if (last && pass.distanceM - last.distanceM <= SAME_SPOT_M)
      (worth(pass) < worth(last) ? pass : last).suggested = false;
    if (pass.suggested) last = pass;
  }

  let count = 0;
  const stopsM = passes.filter(({ suggested }) => suggested).map(({ distanceM }) => distanceM);
  return passes.map(({ waypoint, atFinish, suggested, distanceM, ...pass }) => {
    const { name, kind, lat, lon, cutoffNote } = waypoint;
    const isDoubtful = pass.isDoubtful && !stopsM.some((stopM) => Math.abs(stopM - distanceM) <= SAME_SPOT_M);
    if (suggested) count++;
    const standIn = atFinish ? "Finish" : suggested ? `Checkpoint ${count}` : kind || "Waypoint";
    return {
      name: name || standIn,
      distanceM,
      lat,
      lon,
      suggested,
      ...(isDoubtful && { isDoubtful }),
      ...(cutoffNote && { cutoffNote }),
    };
  });
}
