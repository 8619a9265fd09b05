import type { FeatureCollection } from "geojson";

export interface MapPoint {
  lat: number;
  lon: number;
  name?: string;
  /** Picks a checkpoint out from the rest. */
  pinned?: boolean;
}

/** East exceeds 180 where the points straddle the antimeridian. */
export type MapBounds = [west: number, south: number, east: number, north: number];

/** Keeps each longitude within half a turn of the one before, so that no step goes round the world. */
export function continuousCoordinates(points: readonly MapPoint[]): [lon: number, lat: number][] {
  let previousLon = points[0]?.lon ?? 0;
  return points.map(({ lat, lon }) => {
    previousLon = lon + 360 * Math.round((previousLon - lon) / 360);
    return [previousLon, lat];
  });
}

export function boundsOf(points: readonly MapPoint[]): MapBounds | null {
  if (points.length === 0) return null;
  let [west, south, east, north] = [Infinity, Infinity, -Infinity, -Infinity];
  for (const [lon, lat] of continuousCoordinates(points)) {
    west = Math.min(west, lon);
    south = Math.min(south, lat);
    east = Math.max(east, lon);
    north = Math.max(north, lat);
  }
  const turn = west < -180 ? 360 : 0;
  return [west + turn, south, east + turn, north];
}

/** Empty under two points, which native MapLibre would refuse as a line. */
export function lineGeoJson(points: readonly MapPoint[]): FeatureCollection {
  const geometry = { type: "LineString" as const, coordinates: continuousCoordinates(points) };
  return {
    type: "FeatureCollection",
    features: points.length < 2 ? [] : [{ type: "Feature", properties: {}, geometry }],
  };
}

export function pointsGeoJson(points: readonly MapPoint[]): FeatureCollection {
  return {
    type: "FeatureCollection",
    features: points.map(({ lat, lon, name = "", pinned = false }) => ({
      type: "Feature",
      properties: { name, pinned, cramped: "" },
      geometry: { type: "Point", coordinates: [lon, lat] },
    })),
  };
}
