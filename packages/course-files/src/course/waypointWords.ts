import type { Waypoint } from "../formats/drawing";
import { wordsOf } from "../text";

const STATION =
  /\b(aid|(cp|vp|as|pc)(?= ?\d)|check ?point|control\w*|ravit\w*|ristoro|avitualla\w*|verpflegung\w*|(life|vie|vita) base|base (de )?vi\w+|crew|drop ?bags?|cut ?off)(\b|\d)|barrier|エイ|関門/;
const SUPPLY =
  /\b(water(point|stop)?|food|drink\w*|eau|agua|acqua|wasser|bh|gel|refresh\w*|rest area|restaurant|refug\w*|rifugio|hut|hutte)\b/;
const WARNING_OR_TURN =
  /\b(direction|turn|left|right|straight|fork|danger\w*|alert|warning|caution|hazard|obstacle|crossing|steep|skull)\b/;
const SIGHT = /\b(marker|parking|photo|info\w*|note|scenic|view\w*|overlook|category|sprint|segment)\b/;
const PLAIN_KIND = /^((flag|pin|dot|circle|waypoint|wpt|generic|user|poi|point|blue|red|green|\d+) ?)*$/;
const CUE_NAME =
  /^((turn|bear|keep|slight|sharp|continue|head) (left|right|slight|sharp|straight|on|north|south|east|west).*|(danger|caution|warning|attention|achtung) .*|left|right|straight|parking|danger)$/;
// A name that is nothing but a feature of the trail. "Rucky Chucky Crossing" is a place.
const FEATURE_NAME =
  /^((water|creek|stream|river|road|cattle|crossing|gate|grid|stile|junction|marshal+|view|viewpoint|photo\w*|spot|\d+) ?)*(crossing|gate|grid|stile|junction|marshal+|viewpoint|photo\w*)( \d+)?$|^(no|pas d|kein\w*|sin|senza) (aid|water|eau|wasser|agua|acqua)\b/;
const NO_NAME = /^(km|mile|mi|wpt?|rpt|pt|point|waypoint)? ?[\d ]*(km?|miles?|mi)?$/;

// One station's waypoints may fall into two cells of the grid that tells spots apart.
const MOST_NAMESAKES = 2;

/** What a waypoint's own words say that it is. "otherKind" has a type that is neither a station's nor a cue's. */
export type Meaning = "station" | "cue" | "otherKind" | "place" | "nameless";

export function namesStation(text: string): boolean {
  return STATION.test(wordsOf(text));
}

export function namesSupply(text: string): boolean {
  return SUPPLY.test(wordsOf(text));
}

export function isTypedAsStation({ kind }: Waypoint): boolean {
  return !WARNING_OR_TURN.test(wordsOf(kind)) && (namesStation(kind) || namesSupply(kind));
}

export function meaningOf(waypoint: Waypoint): Meaning {
  const [name, kind] = [wordsOf(waypoint.name), wordsOf(waypoint.kind)];
  if (WARNING_OR_TURN.test(kind)) return "cue";
  if (isTypedAsStation(waypoint)) return "station";
  if (CUE_NAME.test(name) || FEATURE_NAME.test(name)) return "cue";
  if (STATION.test(name)) return "station";
  if (SIGHT.test(kind)) return "cue";
  if (NO_NAME.test(name)) return "nameless";
  return PLAIN_KIND.test(kind) || SUPPLY.test(name) ? "place" : "otherKind";
}

/** A place has one name, so a name that is found all along the course is a cue, in whatever language. */
export function repeatedNames(waypoints: Waypoint[]): Set<string> {
  const spots = new Map<string, Set<string>>();
  for (const { name, lat, lon } of waypoints.filter(({ name }) => !namesSupply(name)))
    spots.set(name, (spots.get(name) ?? new Set()).add(`${lat.toFixed(2)} ${lon.toFixed(2)}`));
  return new Set([...spots].flatMap(([name, { size }]) => (size > MOST_NAMESAKES ? name : [])));
}

/** NaN if the name holds none. */
export function numberIn(name: string): number {
  return Number(/\d+([.,]\d+)?/.exec(name)?.[0].replace(",", "."));
}

// More places than this named on one line are a cue sheet's streets, or a program's own names.
const MOST_NAMED_PLACES = 40;
const MOST_NAMED_STATIONS = 500;

/** A name without its number. */
export function seriesOf({ name }: Waypoint): string {
  return wordsOf(name.replace(/\d+/g, " "));
}

export function countSeries(waypoints: Waypoint[]): Map<string, number> {
  const counts = new Map<string, number>();
  for (const series of waypoints.map(seriesOf)) counts.set(series, (counts.get(series) ?? 0) + 1);
  return counts;
}

/** The named points of a line that are worth offering as waypoints. */
export function stationsAmong(namedPoints: Waypoint[]): Waypoint[] {
  const named = namedPoints.filter((point) => !["cue", "nameless"].includes(meaningOf(point)));
  const counts = countSeries(named);
  const stations = named.filter((point) => meaningOf(point) === "station");
  const places = named.filter(
    (point) => counts.get(seriesOf(point))! <= MOST_NAMED_PLACES || meaningOf(point) === "station",
  );
  if (places.length <= MOST_NAMED_PLACES) return places;
  return stations.length <= MOST_NAMED_STATIONS ? stations : [];
}
