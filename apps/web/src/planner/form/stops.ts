// A plan stores a stop for each checkpoint. The form lets one figure stand for all that have none of their own.
import { readDistanceM } from "./fieldText";
import { isAtEndOf, lapLengthM, type Lengths, raceLengthM } from "./lengths";

interface Row {
  distanceM: string;
  plannedStopS: string;
}

type Stops = Lengths & { usualStop: string };

/** Nobody stops at the finish, and a backyard's rest lasts until the bell. */
function isStation(row: Row, form: Lengths): boolean {
  const endM = raceLengthM(form) ?? lapLengthM(form) ?? Infinity;
  return !isAtEndOf(endM, readDistanceM(row.distanceM, form.units));
}

/** A row's stop in minutes, as typed there or as the usual one. */
export function stopOf(row: Row, form: Stops): string {
  return row.plannedStopS.trim() === "" && isStation(row, form) ? form.usualStop : row.plannedStopS;
}

/** Where every station has a stop and most have the same, that is the usual one. */
export function gatherUsualStop<Form extends Stops & { checkpoints: Row[] }>(form: Form): Form {
  const stops = form.checkpoints.filter((row) => isStation(row, form)).map((row) => row.plannedStopS);
  const median = [...stops].sort()[stops.length >> 1];
  const count = stops.filter((stop) => stop === median).length;
  if (!median || stops.includes("") || count < 2 || count <= stops.length / 2) return form;
  return {
    ...form,
    usualStop: median,
    checkpoints: form.checkpoints.map((row) =>
      isStation(row, form) && row.plannedStopS === median ? { ...row, plannedStopS: "" } : row,
    ),
  };
}
