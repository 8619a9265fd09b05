import {
  boundsOf,
  checkpointsGeoJson,
  lineGeoJson,
  type MapPadding,
  type MapPoint,
  MAX_LINE_POINTS,
  pointsGeoJson,
  simplifyLine,
} from "@ultra/presentation";
import { checkpointLocation, locationAt, moveBy, type Race } from "@ultra/race-engine";
import type { Basemap } from "@ultra/schema";
import { useCallback, useMemo, useState, type ReactElement } from "react";
import { useTheme } from "../../design-system";
import { FaultBoundary } from "../../design-system/FaultBoundary";
import { useServices } from "../../state/hooks";
import type { CourseMapProps } from "./courseMapProps";
import { CourseSketch } from "./CourseSketch";
import { MapCanvas } from "../../platform/map/MapCanvas";
import type { MapView } from "../../platform/map/mapCanvasProps";

/** Finer than a pixel, on a map that cannot be zoomed. */
const MAX_STILL_LINE_POINTS = 2_000;
const MARGIN = 36;
/** Half of a checkpoint's name. */
const SIDE_MARGIN = 48;
const NOTHING: readonly MapPoint[] = [];

function checkpointPlaces(race: Race): MapPoint[] {
  const start = locationAt(race, 0);
  const places = race.checkpoints.flatMap((checkpoint) => {
    const place = checkpointLocation(race, checkpoint);
    return place ? [{ ...place, name: checkpoint.name }] : [];
  });
  return start ? [{ ...start, name: "Start" }, ...places] : places;
}

/** Leaves a quarter of the map free even under a tall sheet: MapLibre cannot fit anything into no room. */
function paddingWithin(height: number, top = 0, bottom = 0): MapPadding {
  const shrink = Math.min(1, (0.75 * height) / (top + bottom + 2 * MARGIN));
  return {
    top: Math.round((top + MARGIN) * shrink),
    bottom: Math.round((bottom + MARGIN) * shrink),
    left: SIDE_MARGIN,
    right: SIDE_MARGIN,
  };
}

interface MapDrawingProps extends CourseMapProps {
  basemap: Basemap | null;
  size: { width: number; height: number };
}

/** MapLibre, or a sketch once that has failed: a broken map must not take the run's figures with it. */
export function MapDrawing({ basemap, size, ...props }: MapDrawingProps): ReactElement {
  const { race, route = NOTHING, breadcrumb = NOTHING, following, reachM, onPan, still, insets } = props;
  const { lat, lon } = props.runner ?? {};
  const { scheme } = useTheme();
  const { platform } = useServices();
  const [panned, setPanned] = useState(false);
  const [unavailable, setUnavailable] = useState(false);
  const showSketch = useCallback(() => setUnavailable(true), []);

  const course = useMemo(
    () => simplifyLine(route, still ? MAX_STILL_LINE_POINTS : MAX_LINE_POINTS),
    [route, still],
  );
  const checkpoints = useMemo(() => (race ? checkpointPlaces(race) : NOTHING), [race]);
  const runner = useMemo(
    () => (lat === undefined || lon === undefined ? NOTHING : [{ lat, lon }]),
    [lat, lon],
  );
  const [top, bottom] = [insets?.top, insets?.bottom];
  const padding = useMemo(() => paddingWithin(size.height, top, bottom), [size.height, top, bottom]);
  const overlays = {
    course: useMemo(() => lineGeoJson(course), [course]),
    breadcrumb: useMemo(() => lineGeoJson(breadcrumb), [breadcrumb]),
    checkpoints: useMemo(
      () =>
        checkpointsGeoJson(checkpoints, {
          subject: course.length > 0 ? course : checkpoints,
          size,
          padding,
          covered: { top, bottom },
        }),
      [checkpoints, course, size, padding, top, bottom],
    ),
    runner: useMemo(() => pointsGeoJson(runner), [runner]),
  };

  const followed = following ? runner[0] : undefined;
  const subject = [course, breadcrumb, checkpoints].find((points) => points.length > 0) ?? NOTHING;
  const leftAlone = panned && !following;
  const view = useMemo((): MapView | null => {
    if (followed && !reachM) return { center: [followed.lon, followed.lat], padding };
    const shown = followed && reachM ? [-reachM, reachM].map((byM) => moveBy(followed, byM, byM)) : subject;
    const bounds = leftAlone ? null : boundsOf(shown);
    return bounds && { bounds, padding };
  }, [followed, reachM, leftAlone, subject, padding]);

  if (unavailable) {
    return <CourseSketch {...{ course, breadcrumb, checkpoints, runner, size, padding }} />;
  }
  return (
    <FaultBoundary
      onFault={(error) => {
        platform.reportError(error);
        showSketch();
      }}
    >
      <MapCanvas
        key={`${scheme} ${basemap?.tileUrl}`}
        {...{ scheme, basemap, overlays, view, still }}
        onUnavailable={showSketch}
        onPan={() => {
          setPanned(true);
          onPan?.();
        }}
      />
    </FaultBoundary>
  );
}
