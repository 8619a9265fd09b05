import { addBreadcrumb, type Crumb, cutLine, decodeLine } from "@ultra/follow-view";
import type { MapPoint } from "@ultra/presentation";
import type { Stretch } from "@ultra/race-engine";
import type { CourseShape, FollowedRun } from "@ultra/schema";
import { type ReactElement, useEffect, useMemo, useRef, useState } from "react";
import { CourseMap } from "../map/CourseMap";
import { fetchBreadcrumb, fetchCourseShape } from "./followApi";

interface HeldShape {
  version: string | null;
  course?: readonly MapPoint[];
  checkpoints?: CourseShape["checkpoints"];
  pins?: CourseShape["pins"];
}

interface HeldBreadcrumb {
  trackId?: string;
  revision: number;
  points: readonly Crumb[];
}

async function updateShape(held: HeldShape, { courseVersion: version }: FollowedRun): Promise<HeldShape> {
  if (held.version === version) return held;
  const shape = version === null ? null : await fetchCourseShape(version);
  return {
    version,
    course: decodeLine(shape?.line ?? ""),
    checkpoints: shape?.checkpoints,
    pins: shape?.pins,
  };
}

async function updateBreadcrumb(earlier: HeldBreadcrumb, run: FollowedRun): Promise<HeldBreadcrumb> {
  const { trackId, revision } = run;
  const held = earlier.trackId === trackId ? earlier : { trackId, revision: 0, points: [] };
  if (revision === held.revision) return held;
  // A server restored from a backup counts its revisions again.
  const added = await fetchBreadcrumb(revision > held.revision ? held.revision : 0);
  return { trackId, revision: added.revision, points: addBreadcrumb(held.points, added) };
}

/**
 * A refresh never abandons a download in progress, which on one bar may outlast several.
 * After a failure the map keeps what it has, and the next refresh tries again.
 */
function useKeptUp<T>(run: FollowedRun, initial: T, update: (held: T, run: FollowedRun) => Promise<T>): T {
  const [kept, setKept] = useState<{ held: T; triedFor?: FollowedRun }>({ held: initial });
  const busy = useRef(false);
  useEffect(() => {
    if (busy.current || kept.triedFor === run) return;
    busy.current = true;
    void update(kept.held, run)
      .catch(() => kept.held)
      .then((held) => {
        busy.current = false;
        setKept({ held, triedFor: run });
      });
  }, [kept, run, update]);
  return kept.held;
}

interface RunnerMapProps {
  run: FollowedRun;
  pinnedId?: string;
  stretch: Stretch | null;
}

export function RunnerMap({ run, pinnedId, stretch }: RunnerMapProps): ReactElement {
  const shape = useKeptUp(run, { version: null }, updateShape);
  const { points } = useKeptUp(run, { revision: 0, points: [] }, updateBreadcrumb);
  const checkpoints = useMemo(
    () => shape.checkpoints?.map((checkpoint) => ({ ...checkpoint, pinned: checkpoint.id === pinnedId })),
    [shape, pinnedId],
  );
  // The breadcrumb is thinned, so its last point can be a little behind the runner.
  // It is new at each refresh, before the start too, which prompts the map to ask again for what it lacks.
  const breadcrumb = useMemo(() => [...points, ...(run.position ? [run.position] : [])], [points, run]);
  const estimate = useMemo(
    () => (stretch && shape.course && shape.pins ? cutLine(shape.course, shape.pins, stretch) : undefined),
    [shape, stretch],
  );
  return (
    <CourseMap
      label="The runner on the map"
      course={shape.course}
      checkpoints={checkpoints}
      breadcrumb={breadcrumb}
      estimate={estimate}
      runner={run.position}
    />
  );
}
