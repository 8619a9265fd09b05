import { type FollowerViewpoint, formatClock } from "@ultra/presentation";
import type { DarkStretch, Stretch } from "@ultra/race-engine";
import type { FollowedCourse, FollowedRun } from "@ultra/schema";
import type { ReactElement, ReactNode } from "react";
import { Profile } from "./Profile";

interface TerrainCardProps {
  run: FollowedRun;
  course: FollowedCourse | null;
  dark: DarkStretch[];
  stretch: Stretch | null;
  pinnedId: string | undefined;
  view: FollowerViewpoint;
  map: ReactNode;
}

export function TerrainCard({
  run,
  course,
  dark,
  stretch,
  pinnedId,
  view,
  map,
}: TerrainCardProps): ReactElement | null {
  const { position, readout } = run;
  if (!position && !course?.hasLine) return null;
  return (
    <section className="card terrain" aria-label="Position">
      <div className="map">{map}</div>
      {stretch && <p className="key">Shaded blue: where the runner probably is, as an estimate</p>}
      {course && course.profileEleM.length > 1 && (
        <Profile
          course={course}
          courseM={(position && readout?.courseM) ?? null}
          dark={dark}
          stretch={stretch}
          pinnedId={pinnedId}
          units={view.units}
        />
      )}
      {position && (
        <p className="coordinates">
          {`Position at ${formatClock(Date.parse(position.t), view.zone, view.nowMs)} `}
          <span className="figure">{`${position.lat.toFixed(5)}, ${position.lon.toFixed(5)}`}</span>
        </p>
      )}
    </section>
  );
}
