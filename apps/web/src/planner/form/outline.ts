import { type Outline, stationElevationsM } from "@ultra/course-files";
import { elevationSchema, LIMITS } from "@ultra/schema";
import { readDistanceM, readElevationM, readMinutesS, readNumber } from "./fieldText";
import type { PlanForm } from "./planForm";

export type Lengths = Pick<PlanForm, "units" | "courseType" | "distanceM" | "lapDistanceM">;

function usableM(text: string, { units }: Lengths): number | undefined {
  const metres = readDistanceM(text, units);
  return metres > 0 && metres <= LIMITS.courseDistanceM ? metres : undefined;
}

export function raceLengthM(form: Lengths): number | undefined {
  return usableM(form.distanceM, form);
}

export function lapLengthM(form: Lengths): number | undefined {
  const metres = form.courseType === "lap" ? usableM(form.lapDistanceM, form) : undefined;
  return metres && metres >= LIMITS.shortestLapM ? metres : undefined;
}

/** The official distance of a drawn line, which on a lap course may be one lap or several. */
export function officialLengthM(form: Lengths, drawnM: number): number {
  const lapM = lapLengthM(form);
  return lapM ? lapM * Math.max(1, Math.round(drawnM / lapM)) : (raceLengthM(form) ?? drawnM);
}

/** Where things are, from as much of an unfinished form as can be read. */
export function toOutline(form: Lengths & Pick<PlanForm, "checkpoints">, drawnM: number): Outline {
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
      plannedStopS: Math.max(0, readMinutesS(row.plannedStopS) || 0),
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
      plannedElapsedS: 0,
      grabItems: [],
      dropBagItems: [],
    })),
  };
}
