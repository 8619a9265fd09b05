import Flatbush from "flatbush";
import { clamp, mix, shareBetween, spanIndex } from "../numbers";
import { type LatLon, lonNear, METRES_PER_DEGREE, metresPerDegreeEast } from "./geometry";

export interface LineVertices {
  lats: Float64Array;
  /** Continuous across the date line, so they may lie beyond ±180. */
  lons: Float64Array;
  /** Measured on the full route, so thinning does not shorten the course. */
  alongM: Float64Array;
}

/** The drawn course. "Line metres" are measured along it and differ a little from the official distances. */
export interface Line extends LineVertices {
  lengthM: number;
  blocks: Flatbush;
}

/** A place where the line comes closest to a point. An out-and-back has two for each point. */
export interface Pass {
  lineM: number;
  offsetM: number;
}

// Finer detail is below GPS accuracy, and dropping it makes a search cost the same on any file.
const VERTEX_SPACING_M = 10;
const SEGMENTS_PER_BLOCK = 16;

export function thinRoute(route: readonly LatLon[], alongM: Float64Array): LineVertices {
  const kept = [0];
  for (let i = 1; i < route.length; i++) {
    const isLast = i === route.length - 1;
    if (isLast || alongM[i + 1]! - alongM[kept[kept.length - 1]!]! > VERTEX_SPACING_M) kept.push(i);
  }
  const firstLon = route[0]!.lon;
  // Several times as fast as `Float64Array.from` with a function.
  const indexes = new Float64Array(kept);
  return {
    lats: indexes.map((i) => route[i]!.lat),
    lons: indexes.map((i) => lonNear(route[i]!.lon, firstLon)),
    alongM: indexes.map((i) => alongM[i]!),
  };
}

export function indexLine({ lats, lons, alongM }: LineVertices): Line {
  const last = lats.length - 1;
  const blocks = new Flatbush(Math.ceil(last / SEGMENTS_PER_BLOCK));
  for (let first = 0; first < last; first += SEGMENTS_PER_BLOCK) {
    let west = lons[first]!;
    let east = west;
    let south = lats[first]!;
    let north = south;
    for (let i = Math.min(last, first + SEGMENTS_PER_BLOCK); i > first; i--) {
      const lon = lons[i]!;
      const lat = lats[i]!;
      if (lon < west) west = lon;
      else if (lon > east) east = lon;
      if (lat < south) south = lat;
      else if (lat > north) north = lat;
    }
    blocks.add(west, south, east, north);
  }
  blocks.finish();
  return { lats, lons, alongM, lengthM: alongM[last]!, blocks };
}

export function pointOnLine({ lats, lons, alongM }: Line, lineM: number): LatLon {
  const i = spanIndex(alongM, lineM);
  const share = shareBetween(alongM[i]!, alongM[i + 1]!, lineM);
  return { lat: mix(lats[i]!, lats[i + 1]!, share), lon: lonNear(mix(lons[i]!, lons[i + 1]!, share), 0) };
}

function segmentProjector({ lats, lons, alongM }: Line, point: LatLon): (segment: number) => Pass {
  const lon = lonNear(point.lon, lons[0]!);
  const eastScale = metresPerDegreeEast(point.lat);
  return (i) => {
    const x = (lons[i]! - lon) * eastScale;
    const y = (lats[i]! - point.lat) * METRES_PER_DEGREE;
    const dx = (lons[i + 1]! - lons[i]!) * eastScale;
    const dy = (lats[i + 1]! - lats[i]!) * METRES_PER_DEGREE;
    const share = clamp(-(x * dx + y * dy) / (dx * dx + dy * dy || 1), 0, 1);
    const eastM = x + dx * share;
    const northM = y + dy * share;
    return {
      lineM: mix(alongM[i]!, alongM[i + 1]!, share),
      offsetM: Math.sqrt(eastM * eastM + northM * northM),
    };
  };
}

/** Every pass within `withinM` of the point, in course order. */
export function passesNear(line: Line, point: LatLon, withinM: number): Pass[] {
  const lon = lonNear(point.lon, line.lons[0]!);
  const latSpan = withinM / METRES_PER_DEGREE;
  const lonSpan = withinM / metresPerDegreeEast(point.lat);
  const blocks = line.blocks.search(lon - lonSpan, point.lat - latSpan, lon + lonSpan, point.lat + latSpan);
  const project = segmentProjector(line, point);
  const passes: Pass[] = [];
  let previousOffsetM = Infinity;
  let closing = false;
  for (const block of blocks.sort((a, b) => a - b)) {
    const end = Math.min(line.lats.length - 1, (block + 1) * SEGMENTS_PER_BLOCK);
    for (let segment = block * SEGMENTS_PER_BLOCK; segment < end; segment++) {
      const pass = project(segment);
      // A segment whose nearest point is its first only leads away from a pass that is already counted.
      const leadsAway = pass.lineM === line.alongM[segment] && previousOffsetM <= withinM;
      if (pass.offsetM <= withinM && !leadsAway) passes[passes.length - (closing ? 1 : 0)] = pass;
      if (line.alongM[segment] !== line.alongM[segment + 1]) {
        closing = pass.offsetM <= withinM && pass.lineM >= line.alongM[segment + 1]! - 1e-6;
      }
      previousOffsetM = pass.offsetM;
    }
  }
  return passes;
}

/** The nearest point of one stretch. Where the stretch doubles back on itself, the later pass wins. */
export function nearestOnStretch(line: Line, point: LatLon, fromM: number, toM: number): Pass {
  const project = segmentProjector(line, point);
  let segment = spanIndex(line.alongM, fromM);
  let nearest = project(segment);
  while (++segment < line.lats.length - 1 && line.alongM[segment]! < toM) {
    const pass = project(segment);
    if (pass.offsetM <= nearest.offsetM + 1e-3 && pass.lineM <= toM) nearest = pass;
  }
  return nearest;
}

export function distanceToLineM(line: Line, point: LatLon): number {
  const [block = 0] = line.blocks.neighbors(lonNear(point.lon, line.lons[0]!), point.lat, 1);
  const atMostM = segmentProjector(line, point)(block * SEGMENTS_PER_BLOCK).offsetM;
  return passesNear(line, point, atMostM).reduce((least, pass) => Math.min(least, pass.offsetM), atMostM);
}
