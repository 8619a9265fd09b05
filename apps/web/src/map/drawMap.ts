import {
  BASEMAP_SOURCE,
  boundsOf,
  estimateLayer,
  checkpointsGeoJson,
  lineGeoJson,
  type MapPoint,
  mapStyle,
  MAX_LINE_POINTS,
  type Overlay,
  OVERLAY_SOURCES,
  overlayLayers,
  pointsGeoJson,
  simplifyLine,
} from "@ultra/presentation";
import type { Basemap, BasemapReply } from "@ultra/schema";
import {
  FullscreenControl,
  type GeoJSONSource,
  Map as MapLibre,
  NavigationControl,
  type StyleSpecification,
} from "maplibre-gl";
import "maplibre-gl/dist/maplibre-gl.css";
import { MAP_PADDING } from "./mapPadding";

const SOURCES = [{ source: "estimate", overlay: "estimate" }, ...OVERLAY_SOURCES] as const;

export type Overlays = Record<Overlay | "estimate", readonly MapPoint[]>;
export type Subject = "everything" | "runner";

export interface DrawnMap {
  show(overlays: Overlays): void;
  /** Keeps the subject in view until the map is moved by hand. */
  look(subject: Subject): void;
  remove(): void;
}

const CLOSE_ZOOM = 14;
const BUTTONS_WIDTH = 54;

function geoJson(
  overlay: keyof Overlays,
  overlays: Overlays,
  container: HTMLElement,
): GeoJSON.FeatureCollection {
  const points = overlays[overlay];
  if (overlay === "runner") return pointsGeoJson(points);
  if (overlay !== "checkpoints") return lineGeoJson(simplifyLine(points, MAX_LINE_POINTS));
  return checkpointsGeoJson(points, {
    subject: Object.values(overlays).flat(),
    size: { width: container.clientWidth, height: container.clientHeight },
    padding: MAP_PADDING,
    covered: { right: BUTTONS_WIDTH },
  });
}

function wholeStyle(
  dark: boolean,
  basemap: Basemap | null,
  overlays: Overlays,
  container: HTMLElement,
): StyleSpecification {
  const scheme = dark ? "dark" : "light";
  const style = mapStyle(scheme, basemap);
  // The browser then letters the map itself, and no tile waits for 50 kB or more of glyphs.
  delete style.glyphs;
  for (const { source, overlay } of SOURCES) {
    style.sources[source] = { type: "geojson", data: geoJson(overlay, overlays, container) };
  }
  style.layers.push(estimateLayer(scheme, "estimate"), ...overlayLayers(scheme, { names: true }));
  // The web and phone libraries each carry their own edition of the style types.
  return style as StyleSpecification;
}

/** The page may fetch only from its own origin, which need not be the one that the server calls public. */
async function fetchBasemap(signal: AbortSignal): Promise<Basemap | null> {
  const reply = await fetch("/tiles/basemap.json", { signal });
  if (!reply.ok) throw new Error(reply.statusText);
  const { basemap } = (await reply.json()) as BasemapReply;
  return basemap && { ...basemap, tileUrl: basemap.tileUrl.replace(/^https?:\/\/[^/]+/, location.origin) };
}

/** Throws where the browser has no WebGL. */
export function drawMap(container: HTMLElement, onMovedByHand: () => void): DrawnMap {
  const darkScheme = matchMedia("(prefers-color-scheme: dark)");
  const lifetime = new AbortController();
  let overlays: Overlays = { course: [], breadcrumb: [], estimate: [], checkpoints: [], runner: [] };
  let subject: Subject | null = "everything";
  let basemap: Basemap | null = null;
  let basemapAsked = false;
  let lacksTiles = false;
  let ready = false;

  const map = new MapLibre({
    container,
    style: wholeStyle(darkScheme.matches, basemap, overlays, container),
    attributionControl: { compact: false },
    cooperativeGestures: true,
    dragRotate: false,
    touchPitch: false,
    maxZoom: 18,
  });
  map.touchZoomRotate.disableRotation();
  map.addControl(new FullscreenControl({ container: container.parentElement ?? container }));
  map.addControl(new NavigationControl({ showCompass: false }));

  function restyle(): void {
    if (ready) map.setStyle(wholeStyle(darkScheme.matches, basemap, overlays, container));
  }

  function redraw(changed: Overlay): void {
    for (const { source, overlay } of SOURCES) {
      if (ready && overlay === changed)
        map.getSource<GeoJSONSource>(source)?.setData(geoJson(overlay, overlays, container));
    }
  }

  function frame(animate: boolean): void {
    if (!subject) return;
    const bounds = boundsOf(
      subject === "runner" ? [...overlays.runner, ...overlays.estimate] : Object.values(overlays).flat(),
    );
    if (bounds) map.fitBounds(bounds, { padding: MAP_PADDING, maxZoom: CLOSE_ZOOM, animate, duration: 600 });
  }

  async function addBasemap(): Promise<void> {
    basemapAsked = true;
    try {
      basemap = await fetchBasemap(lifetime.signal);
      restyle();
    } catch {
      // The plain ground stays, and the next update asks again.
      basemapAsked = false;
    }
  }

  void map.once("style.load", () => {
    ready = true;
    restyle();
  });
  map.on("movestart", ({ originalEvent }) => {
    if (!originalEvent) return;
    subject = null;
    onMovedByHand();
  });
  map.on("error", (event) => {
    if ("tile" in event) lacksTiles = true;
    else console.error(event.error);
  });
  map.on("resize", () => {
    frame(false);
    redraw("checkpoints");
  });
  map.on("dataloading", () => (container.ariaBusy = "true"));
  map.on("idle", () => (container.ariaBusy = "false"));
  darkScheme.addEventListener("change", restyle, { signal: lifetime.signal });

  return {
    show(next) {
      const changed = new Set(
        (Object.keys(next) as Overlay[]).filter((each) => next[each] !== overlays[each]),
      );
      if (changed.has("course")) {
        subject ??= "everything";
        changed.add("checkpoints");
      }
      overlays = next;
      changed.forEach(redraw);
      frame(false);
      if (!basemapAsked) void addBasemap();
      // MapLibre never asks again for a tile that failed, which would leave a hole for good.
      if (basemap && lacksTiles) map.refreshTiles(BASEMAP_SOURCE);
      lacksTiles = false;
    },
    look(next) {
      subject = next;
      frame(true);
    },
    remove() {
      lifetime.abort();
      map.remove();
    },
  };
}
