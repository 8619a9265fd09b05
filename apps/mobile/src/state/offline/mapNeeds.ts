import { formatWhole, type MapPoint } from "@ultra/presentation";
import type { Basemap } from "@ultra/schema";
import type { PackOrder } from "../../platform/map/mapPackTypes";
import { courseBoxes, estimateBytes } from "./courseBoxes";

export const MAP_BUDGET_BYTES = 1e9;

export interface MapNeeds {
  packs: Omit<PackOrder, "accountId" | "planId">[];
  estimatedBytes: number;
}

/** The packs that hold all that a basemap has of a course. */
export function mapNeeds(route: readonly MapPoint[], basemap: Basemap | null): MapNeeds {
  if (!basemap) return { packs: [], estimatedBytes: 0 };
  const { minZoom, maxZoom, tileUrl, styleUrls } = basemap;
  const boxes = courseBoxes(route, basemap.bounds);
  return {
    packs: boxes.map((bounds) => ({
      key: [tileUrl, minZoom, maxZoom, ...bounds.map((degrees) => degrees.toFixed(4))].join(" "),
      // The dark style draws the same tiles and glyphs, so one pack serves day and night.
      styleUrl: styleUrls.light,
      bounds,
      minZoom,
      maxZoom,
    })),
    estimatedBytes: estimateBytes(boxes, basemap),
  };
}

export function formatMegabytes(bytes: number): string {
  return `${formatWhole(Math.ceil(bytes / 1e6))} MB`;
}
