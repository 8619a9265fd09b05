import type { FeatureCollection } from "geojson";
import { shorten } from "../wording/phrases";
import { type MapPoint, pointsGeoJson } from "./geometry";
import { fitSketch, type MapPadding } from "./sketch";

/**
 * The sides of its dot on which a name has no room, as "top left". MapLibre itself ignores the map's edges.
 * Beside "buttons" on the right, not even half of a name fits.
 */
export const CRAMPED_SIDES: string[][] = [[], ["top"], ["bottom"]].flatMap((upright) =>
  [[], ["left"], ["right"], ["right", "buttons"]].map((across) => [...upright, ...across]),
);

// Three lines at most, which with the gap to the dot take this many pixels.
const NAME_CHARACTERS = 26;
const ROOM = { across: 116, upright: 64, halfAcross: 44 };
/** About 100 m. */
const SAME_PLACE_DEG = 0.001;

/** A map of a whole course, in pixels. */
export interface Overview {
  subject: readonly MapPoint[];
  size: { width: number; height: number };
  padding: MapPadding;
  /** How much of each edge lies under buttons or a sheet. */
  covered: Partial<MapPadding>;
}

/** A place that is visited again keeps its first name alone, unless a later visit is the pinned one. */
function nameEachPlaceOnce(checkpoints: readonly MapPoint[]): MapPoint[] {
  const isAt = (place: MapPoint) => (other: MapPoint) =>
    Math.abs(place.lat - other.lat) < SAME_PLACE_DEG && Math.abs(place.lon - other.lon) < SAME_PLACE_DEG;
  return checkpoints.map((checkpoint) => {
    const visits = checkpoints.filter(isAt(checkpoint));
    const isNamed = checkpoint === (visits.find(({ pinned }) => pinned) ?? visits[0]);
    return { ...checkpoint, name: isNamed ? shorten(checkpoint.name ?? "", NAME_CHARACTERS) : "" };
  });
}

/** The checkpoints, each with a name that stays inside the overview. */
export function checkpointsGeoJson(
  checkpoints: readonly MapPoint[],
  { subject, size, padding, covered }: Overview,
): FeatureCollection {
  const collection = pointsGeoJson(nameEachPlaceOnce(checkpoints));
  const place = fitSketch(subject, size, padding);
  if (!place) return collection;
  const { top = 0, right = 0, bottom = 0, left = 0 } = covered;
  collection.features.forEach(({ properties }, index) => {
    const { x, y } = place(checkpoints[index]!);
    properties!.cramped = [
      y - top < ROOM.upright ? "top" : size.height - bottom - y < ROOM.upright && "bottom",
      x - left < ROOM.across ? "left" : size.width - right - x < ROOM.across && "right",
      right > 0 && x - left >= ROOM.across && size.width - right - x < ROOM.halfAcross && "buttons",
    ]
      .filter(Boolean)
      .join(" ");
  });
  return collection;
}
