import { eastwardStep, fromWorld, type MapBounds, type MapPoint, toWorld } from "@ultra/presentation";
import type { Basemap } from "@ultra/schema";

/** Room on each side of the course for a wrong turn or a way off the mountain. */
export const CORRIDOR_M = 2_000;

const EQUATOR_M = 40_075_017;
/** Boxes are made of whole tiles of zoom 12, so laps share them and a small edit to the course changes none. */
const GRID = 2 ** 12;
/** Keeps a box from touching the tiles next to it. In cells. */
const EDGE = 0.001;

/** The cells near the route, each as `row * GRID + column`. */
function cellsAlong(route: readonly MapPoint[]): Set<number> {
  const cells = new Set<number>();
  function addAround(x: number, y: number, reach: number): void {
    const lastRow = Math.min(GRID - 1, Math.floor((y + reach) * GRID));
    for (let row = Math.max(0, Math.floor((y - reach) * GRID)); row <= lastRow; row++) {
      for (let column = Math.floor((x - reach) * GRID); column <= (x + reach) * GRID; column++) {
        cells.add(row * GRID + ((column + GRID) % GRID));
      }
    }
  }

  let from = route[0] && toWorld(route[0]);
  for (const point of route) {
    const to = toWorld(point);
    from ??= to;
    const reach = (CORRIDOR_M / EQUATOR_M) * Math.cosh((0.5 - to.y) * 2 * Math.PI);
    const [east, south] = [eastwardStep(from.x, to.x), to.y - from.y];
    const steps = Math.max(1, Math.ceil(Math.hypot(east, south) / reach));
    for (let step = 1; step <= steps; step++) {
      addAround(from.x + (east * step) / steps, from.y + (south * step) / steps, reach);
    }
    from = to;
  }
  return cells;
}

/** Rectangles that cover the course as far as the basemap does, each a row of neighbouring cells. */
export function courseBoxes(route: readonly MapPoint[], within: MapBounds): MapBounds[] {
  const strips: { first: number; last: number }[] = [];
  for (const cell of [...cellsAlong(route)].sort((a, b) => a - b)) {
    const strip = strips.at(-1);
    if (strip?.last === cell - 1 && cell % GRID !== 0) strip.last = cell;
    else strips.push({ first: cell, last: cell });
  }
  return strips
    .map(({ first, last }): MapBounds => {
      const row = Math.floor(first / GRID);
      const northWest = fromWorld({ x: ((first % GRID) + EDGE) / GRID, y: (row + EDGE) / GRID });
      const southEast = fromWorld({ x: ((last % GRID) + 1 - EDGE) / GRID, y: (row + 1 - EDGE) / GRID });
      return [
        Math.max(within[0], northWest.lon),
        Math.max(within[1], southEast.lat),
        Math.min(within[2], southEast.lon),
        Math.min(within[3], northWest.lat),
      ];
    })
    .filter(([west, south, east, north]) => west < east && south < north);
}

export function estimateBytes(boxes: readonly MapBounds[], basemap: Basemap): number {
  let tiles = 0;
  for (const [west, south, east, north] of boxes) {
    const from = toWorld({ lon: west, lat: north });
    const to = toWorld({ lon: east, lat: south });
    // Below the grid's zoom, all boxes share the same few tiles.
    for (let across = GRID; across <= Math.max(GRID, 2 ** basemap.maxZoom); across *= 2) {
      const span = (start: number, end: number): number =>
        Math.floor(end * across) - Math.floor(start * across) + 1;
      tiles += span(from.x, to.x) * span(from.y, to.y);
    }
  }
  return tiles === 0 ? 0 : tiles * basemap.averageTileBytes + basemap.glyphBytes;
}
