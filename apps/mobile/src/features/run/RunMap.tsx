import type { ReactElement } from "react";
import { RADIUS } from "../../design-system";
import { CourseMap } from "../../components/map/CourseMap";
import type { CourseMapProps } from "../../components/map/courseMapProps";
import { useBreadcrumb, useRunPlan } from "../../components/loaders";
import { selectReadout } from "../../state/run/selectors";
import { useView } from "./useView";

/** A course on another continent would push the view past a pole, which the map refuses. */
const FURTHEST_REACH_M = 50_000;

interface RunMapProps extends Pick<CourseMapProps, "race" | "following" | "onPan"> {
  /** The clear strip between the banners and the sheet. */
  top: number;
  height: number;
}

/** It ends under the sheet's corners, since drawing what is covered costs battery. */
export function RunMap({ top, height, ...props }: RunMapProps): ReactElement | null {
  const route = useRunPlan()?.routeGeo;
  const breadcrumb = useBreadcrumb();
  const runner = useView(
    selectReadout,
    ({ position }) => position && { lat: position.lat, lon: position.lon },
  );
  // A lost runner needs the course in view.
  const reachM = useView(
    selectReadout,
    ({ offCourseM }) => offCourseM && Math.min(100 * Math.ceil(offCourseM / 100), FURTHEST_REACH_M),
  );
  if (top === 0) return null;
  return (
    <CourseMap
      {...props}
      route={route}
      breadcrumb={breadcrumb}
      runner={runner}
      reachM={reachM}
      insets={{ top, bottom: RADIUS.sheet }}
      style={{ position: "absolute", top: 0, width: "100%", height: top + height + RADIUS.sheet }}
    />
  );
}
