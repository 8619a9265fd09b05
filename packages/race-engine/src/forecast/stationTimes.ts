import type { Race } from "../course/race";
import type { LikelyWindow } from "../readoutTypes";
import { type Form, learnStop, learnStretch, startForm, stopsBetween } from "./form";
import { type Outset, stayAt, windowFrom, windowOnNextLap } from "./outlook";

/** A runner seen at `Race.checkpoints[index]`. */
export interface StationTime {
  index: number;
  arrivedAtMs: number;
  leftAtMs?: number | null;
}

/** The form after the stop, where its end was timed. */
export function learnLeaving(race: Race, form: Form, { index, arrivedAtMs, leftAtMs }: StationTime): Form {
  if (leftAtMs == null) return form;
  const stoppedMs = Math.max(0, leftAtMs - arrivedAtMs);
  return learnStop(form, stoppedMs / 1000, stopsBetween(race, index + 1, index + 2), arrivedAtMs + stoppedMs);
}

/** The form after `time`, where `previous` was the last that was known. */
export function learnStationTime(
  race: Race,
  form: Form,
  previous: StationTime | undefined,
  time: StationTime,
): Form {
  const row = time.index + 1;
  const firstUntimedStop = previous ? previous.index + (previous.leftAtMs == null ? 1 : 2) : 0;
  const untimed = stopsBetween(race, firstUntimedStop, row);
  return learnLeaving(
    race,
    learnStretch(race, form, race.schedule.courseM[row]!, time.arrivedAtMs, untimed),
    time,
  );
}

function outsetAfter(race: Race, form: Form, time: StationTime | undefined): Outset {
  const [plannedS, lingerS] = time && time.leftAtMs == null ? stayAt(race, form, time.index, 0) : [0, 0];
  const nextIndex = time ? time.index + 1 : 0;
  return {
    form,
    lap: form.lap,
    courseM: form.markM,
    nextIndex,
    atMs: form.markMs + plannedS * 1000,
    lingerS,
  };
}

/** From the start, and then from each station in course order. */
function outsetsAlong(race: Race, startedAtMs: number, times: readonly StationTime[], lap: number): Outset[] {
  const outsets = [outsetAfter(race, { ...startForm(startedAtMs), lap }, undefined)];
  let last: StationTime | undefined;
  for (const time of [...times].sort((a, b) => a.index - b.index)) {
    if (time.index === last?.index) continue;
    outsets.push(outsetAfter(race, learnStationTime(race, outsets.at(-1)!.form, last, time), time));
    last = time;
  }
  return outsets;
}

function windowsFrom(race: Race, outset: Outset): (LikelyWindow | null)[] {
  return race.checkpoints.map((_, index) =>
    index < outset.nextIndex ? null : windowFrom(race, outset, index),
  );
}

/** With nothing to go by but the plan. */
export function forecastFromStart(race: Race, startMs: number, index: number, laps = 0): LikelyWindow {
  return windowFrom(race, outsetAfter(race, startForm(startMs), undefined), index, laps);
}

/**
 * The forecast with no GPS, as it stood at the furthest of `times`. It is in step with `Race.checkpoints`, and
 * null up to that one. Where laps repeat, it covers lap `lap`, which began at `startedAtMs`.
 */
export function forecastFromStations(
  race: Race,
  startedAtMs: number,
  times: readonly StationTime[],
  lap = 0,
): (LikelyWindow | null)[] {
  return windowsFrom(race, outsetsAlong(race, startedAtMs, times, lap).at(-1)!);
}

/** The forecast as it stood at each of `times`, which are in course order. */
export function forecastsAlongStations(
  race: Race,
  startedAtMs: number,
  times: readonly StationTime[],
): (LikelyWindow | null)[][] {
  return outsetsAlong(race, startedAtMs, times, 0)
    .slice(1)
    .map((outset) => windowsFrom(race, outset));
}

/** As `forecastFromStations`, for every checkpoint on the lap after `lap`. */
export function forecastLapAfterStations(
  race: Race,
  startedAtMs: number,
  times: readonly StationTime[],
  lap: number,
): LikelyWindow[] {
  const outset = outsetsAlong(race, startedAtMs, times, lap).at(-1)!;
  const bellMs = race.laps?.intervalMs ? startedAtMs + race.laps.intervalMs : null;
  return race.checkpoints.map((_, index) => windowOnNextLap(race, outset, index, bellMs));
}
