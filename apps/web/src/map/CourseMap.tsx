import type { MapPoint } from "@ultra/presentation";
import { type ReactElement, useEffect, useMemo, useRef, useState } from "react";
import "./courseMap.css";
import { CourseSketch } from "./CourseSketch";
import type { DrawnMap, Subject } from "./drawMap";

export interface CourseMapProps {
  /** Names the map for screen readers. */
  label: string;
  course?: readonly MapPoint[];
  checkpoints?: readonly MapPoint[];
  breadcrumb?: readonly MapPoint[];
  /** The stretch of the course where the runner probably is. */
  estimate?: readonly MapPoint[];
  runner?: MapPoint | null;
}

const NOTHING: readonly MapPoint[] = [];

/** Fills its parent. MapLibre is fetched only once this is on the page. Give it arrays that keep their identity. */
export function CourseMap({
  label,
  course = NOTHING,
  checkpoints = NOTHING,
  breadcrumb = NOTHING,
  estimate = NOTHING,
  runner = null,
}: CourseMapProps): ReactElement {
  const container = useRef<HTMLDivElement>(null);
  const [map, setMap] = useState<DrawnMap | null>(null);
  const [problem, setProblem] = useState<string | null>(null);
  const [offered, setOffered] = useState<Subject>("runner");

  useEffect(() => {
    let drawn: DrawnMap | undefined;
    let removed = false;
    import("./drawMap")
      .then(
        ({ drawMap }) => {
          if (removed || !container.current) return;
          drawn = drawMap(container.current, () => setOffered("runner"));
          setMap(drawn);
        },
        () => setProblem("The map didn't load. Reload when you have signal."),
      )
      .catch(() => setProblem("This browser can't draw the map."));
    return () => {
      removed = true;
      drawn?.remove();
    };
  }, []);

  const overlays = useMemo(
    () => ({ course, checkpoints, breadcrumb, estimate, runner: runner ? [runner] : NOTHING }),
    [course, checkpoints, breadcrumb, estimate, runner],
  );
  useEffect(() => map?.show(overlays), [map, overlays]);

  return (
    <div className="course-map" role="group" aria-label={label}>
      <div ref={container} className="course-map-canvas" hidden={problem !== null} />
      {!map && <CourseSketch overlays={overlays} />}
      {!map && <p className="course-map-note">{problem ?? "Loading the map…"}</p>}
      {map && runner && (
        <button
          type="button"
          className="course-map-view"
          onClick={() => {
            map.look(offered);
            setOffered(offered === "runner" ? "everything" : "runner");
          }}
        >
          {offered === "runner" ? "Find runner" : "Whole route"}
        </button>
      )}
    </div>
  );
}
