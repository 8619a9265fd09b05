import { distanceBetweenM, type Race } from "@ultra/race-engine";
import type { RoutePoint } from "@ultra/schema";
import type { Waypoint } from "../formats/drawing";
import { raceOfOutline } from "../plan/outline";
import { isSameName } from "../plan/stations";
import { AmbiguityError } from "../question";
import type { Station, StationList } from "../station";
import { namesFinish, namesStart, wordsOf } from "../text";
import type { CourseFacts } from "./measureCourse";
import { elevationAtShare } from "./profile";
import { statedDistancesM } from "./statedDistances";
import { passesNearM } from "./waypointVisits";
import { namesStation, numberIn } from "./waypointWords";

const AT_AN_END_M = 500;
// How far a stated distance may lie from the line's, as a share of the course.
const FITTING_SHARE = 0.06;
const FITTING_HEIGHT_M = 100;

/** 1 speaks for the line as it is drawn, -1 for its reverse, and 0 for neither. */
type Vote = number;

function raceAlong(route: RoutePoint[], lengthM: number): Race {
  return raceOfOutline({ distanceM: lengthM, courseType: "point", checkpoints: [] }, route);
}

function askIfOutvoted(votes: Vote[], evidence: string): void {
  if (votes.reduce((sum, vote) => sum + vote, 0) >= 0) return;
  throw new AmbiguityError({
    topic: "direction",
    text: `The course seems to be drawn backwards: ${evidence}. In which direction do you run it?`,
    choices: [
      { value: "reverse", label: "Reverse the line" },
      { value: "drawn", label: "Keep it as drawn" },
    ],
  });
}

function voteOfShare(share: number, passesM: number[], lengthM: number): Vote {
  const fits = (wanted: number): boolean =>
    passesM.some((passM) => Math.abs(passM / lengthM - wanted) <= FITTING_SHARE);
  return Number(fits(share)) - Number(fits(1 - share));
}

function voteOfEnd(waypoint: Waypoint, route: RoutePoint[]): Vote {
  const words = `${waypoint.name} ${waypoint.kind}`;
  const isAt = (end: number): number => Number(distanceBetweenM(waypoint, route.at(end)!) <= AT_AN_END_M);
  return (Number(namesStart(words)) - Number(namesFinish(words))) * (isAt(0) - isAt(-1));
}

/** "Aid 2" should come after "Aid 1". */
function votesOfNumbers(race: Race, stations: Waypoint[]): Vote[] {
  const numbered = stations
    .map((each) => ({
      series: wordsOf(each.name.replace(/^\d+|\d.*/g, "")),
      number: numberIn(each.name),
      passesM: passesNearM(race, each),
    }))
    .filter(({ number, passesM }) => Number.isInteger(number) && passesM.length === 1)
    .sort((a, b) => a.series.localeCompare(b.series) || a.number - b.number);
  return numbered.slice(1).map(({ series, number, passesM }, at) => {
    const before = numbered[at]!;
    return series === before.series && number > before.number
      ? Math.sign(passesM[0]! - before.passesM[0]!)
      : 0;
  });
}

/** Asks if a file's own waypoints run against its line. */
export function checkWaypointDirection(route: RoutePoint[], lengthM: number, waypoints: Waypoint[]): void {
  const stations = waypoints.filter(({ name }) => namesStation(name) && /\d/.test(name));
  const distancesOf = ({ name, statedM }: Waypoint): number[] => statedM ?? statedDistancesM(name);
  const measured = waypoints.filter((each) => distancesOf(each).length === 1);
  // A marked start or finish counts for more than a pair of numbers.
  const votes = waypoints.map((each) => 2 * voteOfEnd(each, route));
  if (stations.length + measured.length > 0) {
    const race = raceAlong(route, lengthM);
    const voteOfDistance = (each: Waypoint): Vote =>
      voteOfShare(distancesOf(each)[0]! / lengthM, passesNearM(race, each), lengthM);
    votes.push(...votesOfNumbers(race, stations), ...measured.map(voteOfDistance));
  }
  askIfOutvoted(votes, "its waypoints run from the line's end to its beginning");
}

/** Asks if a table's stations, known by their coordinates, names or heights, run against the line. */
export function checkTableDirection(
  { stations, endsAtFinish }: StationList,
  route: RoutePoint[],
  { lengthM, visits, profileM }: Pick<CourseFacts, "lengthM" | "visits" | "profileM">,
): void {
  const lastM = stations.at(-1)?.distanceM ?? 0;
  // A table of several laps says nothing about the direction of one.
  if (lastM > 1.5 * lengthM) return;
  const race = stations.some(({ lat }) => lat !== undefined) ? raceAlong(route, lengthM) : undefined;
  const shareOf = ({ distanceM }: Station): number => distanceM / (endsAtFinish ? lastM : lengthM);

  function voteOfPlace(station: Station): Vote {
    const { name, lat, lon } = station;
    const passesM =
      race && lat !== undefined && lon !== undefined
        ? passesNearM(race, { lat, lon })
        : visits.filter((visit) => isSameName(visit.name, name)).map(({ distanceM }) => distanceM);
    return voteOfShare(shareOf(station), passesM, lengthM);
  }

  function voteOfHeight(station: Station): Vote {
    const gapM = (share: number): number =>
      Math.abs((elevationAtShare(profileM, Math.max(0, share)) ?? NaN) - (station.elevationM ?? NaN));
    const [drawnM, reversedM] = [gapM(shareOf(station)), gapM(1 - shareOf(station))];
    const isClear =
      Math.min(drawnM, reversedM) < FITTING_HEIGHT_M && Math.abs(drawnM - reversedM) > FITTING_HEIGHT_M;
    return isClear ? Math.sign(reversedM - drawnM) : 0;
  }

  // A height can fit by chance, so it takes more than one to raise a doubt.
  const heights = stations.map(voteOfHeight);
  const votes = [...stations.map(voteOfPlace), ...(heights.filter(Boolean).length > 1 ? heights : [])];
  askIfOutvoted(votes, "the table's stations lie along it in the opposite order");
}
