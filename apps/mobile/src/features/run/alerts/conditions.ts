import { formatAge, formatNearDistance } from "@ultra/presentation";
import type { Readout } from "@ultra/race-engine";
import { selectTrackingProblem } from "../../../state/location/slice";
import { selectReadout, selectRecordedRun, selectStorageFull } from "../../../state/run/selectors";
import type { RootState } from "../../../state/types";
import type { Viewpoint } from "../../../state/run/views";
import type { BannerView } from "./Banner";
import { selectLeftBehind } from "../../../state/run/leftBehindSlice";

interface Condition extends BannerView {
  remedy?: "resume" | "dismiss" | "openSettings";
}

function* ofTheRunner(
  { offCourseM, movingWhilePaused, gps }: Readout,
  leftBehind: string[] | null,
  { units }: Viewpoint,
): Generator<Condition> {
  if (offCourseM !== null && gps !== "lost") {
    const message = `The course is ${formatNearDistance(offCourseM, units)} away.`;
    yield { fill: "behind", icon: "trail-sign", title: "Off course", message };
  }
  if (leftBehind) {
    const message = leftBehind.join(", ");
    yield { fill: "warning", icon: "bag-handle", title: "Left without ticking", message, remedy: "dismiss" };
  }
  if (movingWhilePaused) {
    const message = "Reminders are on hold.";
    yield { fill: "warning", icon: "walk", title: "Moving while paused", message, remedy: "resume" };
  }
}

function* ofThePhone(
  { gps, position }: Readout,
  state: RootState,
  { nowMs }: Viewpoint,
): Generator<Condition> {
  const problem = selectTrackingProblem(state);
  if (problem) {
    yield {
      fill: "behind",
      icon: "locate",
      title: "Tracking has stopped",
      message: problem,
      remedy: "openSettings",
    };
  } else if (gps === "lost") {
    const lastFix = position
      ? `Last fix ${formatAge((nowMs - position.tMs) / 1_000)}.`
      : "No precise position yet.";
    yield { fill: "warning", icon: "locate", title: "No GPS", message: `${lastFix} Reminders carry on.` };
  }
  if (selectStorageFull(state)) {
    const message = "The phone may be full. Free some space without closing this app.";
    yield { fill: "behind", icon: "save", title: "This run is not being saved", message };
  }
}

/** What is wrong right now and needs the runner, most urgent first. */
export function describeConditions(state: RootState, viewpoint: Viewpoint): Condition[] {
  const readout = selectReadout(state);
  if (!readout) return [];
  return [
    ...ofTheRunner(readout, selectLeftBehind(state), viewpoint),
    ...(selectRecordedRun(state) ? ofThePhone(readout, state, viewpoint) : []),
  ];
}
