import { DAY_MS } from "@ultra/schema/units";
import { getTimes } from "suncalc";
import type { LatLon } from "./geometry";

/** From sunset to sunrise: under trees and in valleys a light is needed well before twilight ends. */
export interface Night {
  fromMs: number;
  toMs: number;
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
