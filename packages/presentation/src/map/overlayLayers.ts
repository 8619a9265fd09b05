import type {
  CircleLayerSpecification,
  LineLayerSpecification,
  SymbolLayerSpecification,
} from "@maplibre/maplibre-gl-style-spec";
import { type ColorScheme, PALETTES } from "../tokens";
import { CRAMPED_SIDES } from "./checkpointNames";
import { nameLabel } from "./labels";
import { MAP_COLORS } from "./mapColors";

/**
 * The GeoJSON sources that a map fills, bottom first. Lettering has sources of its own: MapLibre draws
 * nothing of a source until its glyphs have come, and with no signal they never do.
 */
export const OVERLAY_SOURCES = [
  { source: "course", overlay: "course" },
  { source: "breadcrumb", overlay: "breadcrumb" },
  { source: "checkpoints", overlay: "checkpoints" },
  { source: "checkpoint-names", overlay: "checkpoints" },
  { source: "runner-room", overlay: "runner" },
  { source: "runner", overlay: "runner" },
] as const;
export type OverlaySource = (typeof OVERLAY_SOURCES)[number]["source"];
export type Overlay = (typeof OVERLAY_SOURCES)[number]["overlay"];

export type OverlayLayer = (LineLayerSpecification | CircleLayerSpecification | SymbolLayerSpecification) & {
  source: OverlaySource;
};

function line(id: string, source: OverlaySource, color: string, width: number): OverlayLayer {
  return {
    id,
    type: "line",
    source,
    layout: { "line-cap": "round", "line-join": "round" },
    paint: { "line-color": color, "line-width": width },
  };
}

/** A wide, faint band under the course, which cannot be taken for a position. */
export function estimateLayer(scheme: ColorScheme, source: string): LineLayerSpecification {
  return {
    id: "estimate-band",
    type: "line",
    source,
    layout: { "line-cap": "round", "line-join": "round" },
    paint: { "line-color": PALETTES[scheme].runnerDot, "line-width": 24, "line-opacity": 0.4 },
  };
}

function dots(source: OverlaySource, paint: CircleLayerSpecification["paint"]): OverlayLayer {
  return { id: `${source}-dot`, type: "circle", source, paint };
}

/** An anchor is the side of the name that faces its dot, so "left" writes to the right. */
const ANCHORS = [
  "left",
  "right",
  "top",
  "bottom",
  "top-left",
  "bottom-left",
  "top-right",
  "bottom-right",
] as const;

const OPPOSITE: Record<string, string> = { top: "bottom", bottom: "top", left: "right", right: "left" };

/** Those that lead towards no cramped side. A map's padding has room for half of a name. */
function anchorsFor(cramped: string[]): (typeof ANCHORS)[number][] {
  return ANCHORS.filter((anchor) =>
    cramped.every((side) =>
      side === "buttons" ? anchor.includes("right") : !anchor.includes(OPPOSITE[side]!),
    ),
  );
}

function nameLayers(scheme: ColorScheme): OverlayLayer[] {
  const colors = { ...MAP_COLORS[scheme], label: PALETTES[scheme].text };
  const names = CRAMPED_SIDES.map((cramped): OverlayLayer => ({
    id: ["checkpoint-names", ...cramped].join("-"),
    source: "checkpoint-names",
    filter: ["==", ["get", "cramped"], cramped.join(" ")],
    ...nameLabel(colors, {
      "text-size": 13,
      "text-variable-anchor": anchorsFor(cramped),
      "text-radial-offset": 1,
      "text-justify": "auto",
      "text-max-width": 6,
    }),
  }));
  // Names give way to text but not to circles, so an unseen letter keeps them off each dot.
  const room = (source: OverlaySource, size: number): OverlayLayer => ({
    id: `${source}-unseen`,
    source,
    ...nameLabel(colors, {
      "text-field": "O",
      "text-size": size,
      "text-padding": 0,
      "text-allow-overlap": true,
    }),
    paint: { "text-opacity": 0 },
  });
  return [...names, room("checkpoint-names", 9), room("runner-room", 20)];
}

/** What is drawn over the basemap, bottom first. A phone can write names only with a basemap's glyphs. */
export function overlayLayers(scheme: ColorScheme, { names }: { names: boolean }): OverlayLayer[] {
  const colors = PALETTES[scheme];
  return [
    line("course-edge", "course", colors.dotOutline, 8),
    line("course-line", "course", colors.courseLine, 5),
    line("breadcrumb-line", "breadcrumb", colors.runnerDot, 5.5),
    // The pinned one is a ring, since a second large dot would be taken for the runner.
    dots("checkpoints", {
      "circle-color": ["case", ["get", "pinned"], colors.dotOutline, colors.checkpointDot],
      // Smaller from afar, where they would hide a long course.
      "circle-radius": ["interpolate", ["linear"], ["zoom"], 8, 3.5, 10, 6],
      "circle-stroke-color": ["case", ["get", "pinned"], colors.accent, colors.dotOutline],
      "circle-stroke-width": ["case", ["get", "pinned"], 4, 2],
    }),
    ...(names ? nameLayers(scheme) : []),
    dots("runner", {
      "circle-color": colors.runnerDot,
      "circle-radius": 9,
      "circle-stroke-color": colors.dotOutline,
      "circle-stroke-width": 3,
    }),
  ];
}
