import type { RoutePoint } from "@ultra/schema";
import { clamp, interpolate, mix } from "../numbers";
import { countClimb, startClimbCount } from "./climbCount";
import type { Pins } from "./pins";

/** Evenly spaced samples from start to finish. Gain and loss are running totals. */
export interface Profile {
  eleM: Float64Array;
  gainM: Float64Array;
  lossM: Float64Array;
}

const SAMPLE_SPACING_M = 50;

export function sampleCourse(lengthM: number, valueAt: (courseM: number) => number): Float64Array {
  const steps = Math.ceil(lengthM / SAMPLE_SPACING_M);
  return new Float64Array(steps + 1).map((_, step) => valueAt((lengthM * step) / steps));
}

/** Reads evenly spaced samples, `share` of the way along. */
export function sampleAt(samples: Float64Array, share: number): number {
  const place = clamp(share, 0, 1) * (samples.length - 1);
  const index = Math.min(Math.floor(place), samples.length - 2);
  return mix(samples[index]!, samples[index + 1]!, place - index);
}

/** Null where the route has no heights, or only the zeros that some tools write in their place. */
export function buildProfile(route: readonly RoutePoint[], alongM: Float64Array, pins: Pins): Profile | null {
  const knownEleM = route.map(({ eleM }) => eleM).filter((eleM) => eleM !== undefined);
  if (knownEleM.length < 2 || knownEleM.every((eleM) => eleM === 0)) return null;
  const knownAlongM =
    knownEleM.length === route.length ? alongM : alongM.filter((_, i) => route[i]!.eleM !== undefined);

  const eleM = sampleCourse(pins.courseM.at(-1)!, (courseM) =>
    interpolate(knownAlongM, knownEleM, interpolate(pins.courseM, pins.lineM, courseM)),
  );
  const profile = { eleM, gainM: new Float64Array(eleM.length), lossM: new Float64Array(eleM.length) };
  let count = startClimbCount(eleM[0]!);
  eleM.forEach((heightM, i) => {
    count = countClimb(count, heightM);
    profile.gainM[i] = count.gainM;
    profile.lossM[i] = count.lossM;
  });
  return profile;
}
