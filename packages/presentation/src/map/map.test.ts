import assert from "node:assert/strict";
import { test } from "node:test";
import { validateStyleMin } from "@maplibre/maplibre-gl-style-spec";
import type { Basemap } from "@ultra/schema";
import fc from "fast-check";
import {
  boundsOf,
  checkpointsGeoJson,
  lineGeoJson,
  MAP_FONT,
  mapStyle,
  OVERLAY_SOURCES,
  overlayLayers,
  simplifyLine,
} from ".";

const BASEMAP = {
  bounds: [7, 45, 9, 47],
  minZoom: 0,
  maxZoom: 14,
  tileUrl: "https://example.org/{z}/{x}/{y}.mvt",
  glyphUrl: "https://example.org/{fontstack}/{range}.pbf",
} as Basemap;

test("every style is valid with its overlays, and names one font at most", () => {
  for (const scheme of ["light", "dark"] as const) {
    for (const basemap of [BASEMAP, null]) {
      const style = mapStyle(scheme, basemap);
      for (const { source } of OVERLAY_SOURCES)
        style.sources[source] = { type: "geojson", data: lineGeoJson([]) };
      style.layers.push(...overlayLayers(scheme, { names: basemap !== null }));
      assert.deepEqual(validateStyleMin(style), []);
      const fonts = style.layers.flatMap((layer) =>
        layer.type === "symbol" ? layer.layout?.["text-font"] : [],
      );
      assert.deepEqual([...new Set(fonts)], basemap ? [MAP_FONT] : []);
    }
  }
});

test("no line or dot shares a source with lettering, and so none waits for glyphs", () => {
  const layers = overlayLayers("light", { names: true });
  const lettered = layers.filter(({ type }) => type === "symbol").map(({ source }) => source);
  assert.deepEqual(
    layers.filter(({ type, source }) => type !== "symbol" && lettered.includes(source)),
    [],
  );
});

test("a course across the antimeridian does not go round the world", () => {
  const taveuni = [
    { lat: -17, lon: -179.5 },
    { lat: -16, lon: 179.5 },
  ];
  assert.deepEqual(boundsOf(taveuni), [179.5, -17, 180.5, -16]);
  assert.deepEqual(boundsOf(taveuni.toReversed()), [179.5, -17, 180.5, -16]);
});

test("a simplified line is some of its own points, in order, with both ends", () => {
  const point = fc.record({
    lat: fc.integer({ min: -89, max: 89 }),
    lon: fc.integer({ min: -180, max: 180 }),
  });
  const line = fc.array(point, { minLength: 2, maxLength: 1_200, size: "max" });
  const property = fc.property(line, fc.integer({ min: 2, max: 200 }), (points, most) => {
    const kept = simplifyLine(points, most).map((each) => points.indexOf(each));
    assert.ok(kept.length <= most);
    assert.ok(kept.every((index, place) => index > (kept[place - 1] ?? -1)));
    assert.deepEqual([kept[0], kept.at(-1)], [0, points.length - 1]);
  });
  fc.assert(property, { seed: 1, numRuns: 40 });
});

test("simplifying keeps the turn of an out-and-back", () => {
  const line = Array.from({ length: 20_001 }, (_, n) => ({ lat: 46 - Math.abs(n - 10_000) / 1e5, lon: 8 }));
  assert.ok(simplifyLine(line, 100).some(({ lat }) => lat > 45.9999));
});

test("a name near an edge is written towards the middle, and a place is named once", () => {
  const places = [
    { lat: 0, lon: 0, name: "Start" },
    { lat: 0.5, lon: 0.5, name: "The old shepherd's hut below the col" },
    { lat: 1, lon: 1, name: "Summit" },
    { lat: 0, lon: 0, name: "Finish" },
  ];
  const padding = { top: 36, right: 36, bottom: 36, left: 36 };
  const size = { width: 390, height: 390 };
  const layers = overlayLayers("light", { names: true });
  const written = checkpointsGeoJson(places, {
    subject: places,
    size,
    padding,
    covered: { right: 20 },
  }).features.map(({ properties: { name, cramped } }) => {
    const layer = layers.find(({ filter }) => Array.isArray(filter) && filter[2] === cramped);
    const anchors = layer.layout["text-variable-anchor"];
    return [name, anchors.length > 3 ? "anywhere" : anchors.join()];
  });
  assert.deepEqual(written, [
    ["Start", "left,bottom,bottom-left"],
    ["The old shepherd's hut be…", "anywhere"],
    ["Summit", "right,top-right"],
    ["", "left,bottom,bottom-left"],
  ]);
});
