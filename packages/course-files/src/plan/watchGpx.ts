import { formatClock, formatKmOrMiles, simplifyLine } from "@ultra/presentation";
import { checkpointLocation, prepareRace, readTimeline } from "@ultra/race-engine";
import type { PlanContent, Units } from "@ultra/schema";
import { writeGpx } from "../writeGpx";

// Many watches cut a longer course short.
const WATCH_POINTS = 10_000;

/** The course for a watch, with a waypoint for each checkpoint. It holds none of the runner's notes. */
export function writeWatchGpx(plan: PlanContent, units: Units): string {
  const race = prepareRace(plan);
  const waypoints = readTimeline(race, null, 0).checkpoints.flatMap(({ checkpoint, plannedAtMs, cutoff }) => {
    const place = checkpointLocation(race, checkpoint);
    if (!place) return [];
    const description = [
      formatKmOrMiles(checkpoint.distanceM, units),
      race.schedule.hasTimes && `planned ${formatClock(plannedAtMs, plan, 0)}`,
      cutoff && `cutoff ${formatClock(cutoff.atMs, plan, 0)}`,
      checkpoint.crewAccess && "crew",
      checkpoint.dropBagItems.length > 0 && "drop bag",
    ];
    // A watch may show only the start of a name, and nothing else.
    const deadline = cutoff ? `Cut ${formatClock(cutoff.atMs, plan, cutoff.atMs)} ` : "";
    return {
      ...place,
      name: deadline + checkpoint.name,
      description: description.filter(Boolean).join(", "),
    };
  });
  return writeGpx(plan.raceName, simplifyLine(plan.routeGeo, WATCH_POINTS), [], waypoints);
}
