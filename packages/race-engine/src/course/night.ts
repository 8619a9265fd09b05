import { DAY_MS } from "@ultra/schema/units";
import { getTimes } from "suncalc";
import { interpolate, shareBetween } from "../numbers";
import type { LatLon } from "./geometry";

/** From sunset to sunrise: under trees and in valleys a light is needed well before twilight ends. */
export interface Night {
  fromMs: number;
  toMs: number;
}

/** Sunset moves by four minutes in 100 km, so the middle of a course serves for all of it. */
export function sunPlaceOf(points: readonly Partial<LatLon>[]): LatLon | null {
  const placed = points.filter(({ lat }) => lat !== undefined);
  const { lat, lon } = placed[placed.length >> 1] ?? {};
  return lat === undefined || lon === undefined ? null : { lat, lon };
}

const knownNights = new WeakMap<LatLon, Map<number, Night>>();

const noonOffsetMs = ({ lon }: LatLon): number => (0.5 - lon / 360) * DAY_MS;

/** Counts days from noon to noon by the sun, so that each holds one night. */
export function nightNumber(place: LatLon, atMs: number): number {
  return Math.floor((atMs - noonOffsetMs(place)) / DAY_MS);
}

function findNight(place: LatLon, number: number): Night {
  const noonMs = number * DAY_MS + noonOffsetMs(place);
  const today = getTimes(new Date(noonMs), place.lat, place.lon);
  const tomorrow = getTimes(new Date(noonMs + DAY_MS), place.lat, place.lon);
  const midnightMs = noonMs + DAY_MS / 2;
  const fromMs = Math.round(today.sunset?.getTime() ?? (today.alwaysDown ? noonMs : midnightMs));
  const toMs = tomorrow.sunrise?.getTime() ?? (tomorrow.alwaysDown ? noonMs + DAY_MS : midnightMs);
  return { fromMs, toMs: Math.max(fromMs, Math.round(toMs)) };
}

/** Empty under the midnight sun, and a whole day long in the polar night. */
export function nightAt(place: LatLon, number: number): Night {
  let nights = knownNights.get(place);
  if (!nights) knownNights.set(place, (nights = new Map()));
  let night = nights.get(number);
  if (!night) nights.set(number, (night = findNight(place, number)));
  return night;
}

/** The whole of each night that touches the span. None where the place is not known. */
export function nightsBetween(place: LatLon | null, fromMs: number, toMs: number): Night[] {
  const nights: Night[] = [];
  if (!place) return nights;
  for (let number = nightNumber(place, fromMs); number <= nightNumber(place, toMs); number++) {
    const night = nightAt(place, number);
    if (night.fromMs < night.toMs && night.fromMs <= toMs && fromMs < night.toMs) nights.push(night);
  }
  return nights;
}

export function isDarkAt(place: LatLon | null, atMs: number): boolean {
  return nightsBetween(place, atMs, atMs).length > 0;
}

export interface TimedPlace {
  courseM: number;
  atMs: number;
}

export type DarkStretch = [fromM: number, toM: number];

/** The ground covered at night by a runner who passes `places` in order. One that goes back in time is ignored. */
export function darkStretches(place: LatLon | null, places: readonly TimedPlace[]): DarkStretch[] {
  const [timesMs, distancesM]: [number[], number[]] = [[], []];
  for (const { courseM, atMs } of places) {
    if (atMs < (timesMs.at(-1) ?? atMs)) continue;
    timesMs.push(atMs);
    distancesM.push(courseM);
  }
  if (timesMs.length < 2) return [];
  return nightsBetween(place, timesMs[0]!, timesMs.at(-1)!)
    .map(({ fromMs, toMs }): DarkStretch => [
      interpolate(timesMs, distancesM, fromMs),
      interpolate(timesMs, distancesM, toMs),
    ])
    .filter(([fromM, toM]) => fromM < toM);
}

/** The parts of the stretches that lie between two places, in whole percent of the way. */
export function darkPercents(
  stretches: readonly DarkStretch[],
  fromM: number,
  toM: number,
): [from: number, to: number][] {
  const percent = (atM: number): number => Math.round(100 * shareBetween(fromM, toM, atM));
  return stretches
    .map(([a, b]): [number, number] => [percent(a), percent(b)])
    .filter(([from, to]) => from < to);
}
