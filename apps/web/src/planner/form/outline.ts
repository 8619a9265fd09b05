import { type Outline, readDurationS, stationElevationsM } from "@ultra/course-files";
import { elevationSchema, LIMITS } from "@ultra/schema";
import { readDistanceM, readElevationM, readMinutesS, readNumber } from "./fieldText";
import { lapLengthM, type Lengths, raceLengthM } from "./lengths";
import type { PlanForm } from "./planForm";
import { stopOf } from "./stops";

/** Where things are, from as much of an unfinished form as can be read. */
export function toOutline(
  form: Lengths & Pick<PlanForm, "checkpoints" | "usualStop">,
  drawnM: number,
): Outline {
  const placed = form.checkpoints.flatMap((row) => {
    const [distanceM, lat, lon] = [
      readDistanceM(row.distanceM, form.units),
      readNumber(row.lat),
      readNumber(row.lon),
    ];
    if (!(distanceM >= 0 && distanceM <= LIMITS.courseDistanceM)) return [];
    return {
      id: row.id,
      name: row.name,
      distanceM,
      elevationM: elevationSchema.safeParse(readElevationM(row.elevationM, form.units)).data,
      plannedElapsedS: readDurationS(row.plannedElapsedS) || 0,
      plannedStopS: Math.max(0, readMinutesS(stopOf(row, form)) || 0),
      // Runners stop for longer where either waits.
      crewAccess: !!row.crewAccess || row.dropBagItems.length > 0,
      ...(Math.abs(lat) <= 90 && Math.abs(lon) <= 180 && { lat, lon }),
    };
  });
  const stations = [...new Map(placed.map((each) => [each.distanceM, each])).values()].sort(
    (a, b) => a.distanceM - b.distanceM,
  );
  const elevationsM = stationElevationsM(stations, [], drawnM);
  const lapDistanceM = lapLengthM(form);
  return {
    distanceM: raceLengthM(form) ?? lapDistanceM ?? drawnM,
    courseType: form.courseType,
    lapDistanceM,
    checkpoints: stations.map((station, order) => ({
      ...station,
      order,
      elevationM: elevationsM[order] ?? 0,
      grabItems: [],
      dropBagItems: [],
    })),
  };
}
