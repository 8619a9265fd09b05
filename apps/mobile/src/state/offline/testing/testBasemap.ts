import type { Basemap } from "@ultra/schema";

const TILES_URL = "https://races.example.com/tiles";

/** Covers the fixtures' courses. */
export const TEST_BASEMAP: Basemap = {
  bounds: [5, 44, 15, 50],
  minZoom: 0,
  maxZoom: 15,
  tileUrl: `${TILES_URL}/{z}/{x}/{y}.mvt`,
  glyphUrl: `${TILES_URL}/glyphs/{fontstack}/{range}.pbf`,
  styleUrls: { light: `${TILES_URL}/styles/light.json`, dark: `${TILES_URL}/styles/dark.json` },
  averageTileBytes: 10_000,
  glyphBytes: 300_000,
};
