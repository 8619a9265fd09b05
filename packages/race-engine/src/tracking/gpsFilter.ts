import { MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM } from "../course/geometry";
import type { Fix } from "../events";

export interface GpsFilter {
  last: Fix | null;
  /** The fixes refused since `last`. Enough in a row that agree with each other show that `last` was the wrong one. */
  dissent: { first: Fix; last: Fix; count: number } | null;
  /** When Start was tapped. Kept only until the first fix. */
  awaitedSinceMs?: number;
}

/** "relocated" is a good fix that was not reached on foot from the one before. */
export type Verdict = "refused" | "accepted" | "relocated";

const WORST_ACCURACY_M = 50;
export const TOP_SPEED_M_PER_S = 30 / 3.6;
const DISSENT_TO_RELOCATE = 4;
/** Further than an echo off a cliff throws a fix. */
export const JUMP_M = 200;
/** Fixes that stay this close together have not moved. */
export const ONE_SPOT_M = 75;
const LONGEST_STUCK_MS = 20 * MINUTE_MS;

export function reachable(from: Fix, to: Fix): boolean {
  return distanceBetweenM(from, to) <= (TOP_SPEED_M_PER_S * (to.tMs - from.tMs)) / 1000;
}

/** Fixes that leap to one spot and sit there come from a cell mast, however well they agree. */
function isStuck({ last, dissent }: GpsFilter, fix: Fix): boolean {
  return (
    !!dissent &&
    fix.tMs - dissent.first.tMs < LONGEST_STUCK_MS &&
    distanceBetweenM(dissent.first, fix) <= ONE_SPOT_M &&
    distanceBetweenM(last!, dissent.first) > JUMP_M
  );
}

/** `isLastInDoubt` says that the last fix has no more to back it than this one. */
export function filterFix(
  filter: GpsFilter,
  fix: Fix,
  isLastInDoubt: boolean,
): { filter: GpsFilter; verdict: Verdict } {
  const { last, dissent } = filter;
  const accuracyM = fix.accuracyM ?? 0;
  const isUsable =
    accuracyM >= 0 && accuracyM <= WORST_ACCURACY_M && Math.abs(fix.lat) <= 90 && Math.abs(fix.lon) <= 180;
  const isNew = fix.tMs > ((dissent?.last ?? last)?.tMs ?? -Infinity);
  if (!isUsable || !isNew) return { filter, verdict: "refused" };
  const isHeld = !isLastInDoubt && isStuck(filter, fix);
  if (!last || (!isHeld && reachable(last, fix)))
    return { filter: { last: fix, dissent: null }, verdict: "accepted" };

  const count = dissent && reachable(dissent.last, fix) ? dissent.count + 1 : 1;
  return isHeld || count < DISSENT_TO_RELOCATE
    ? { filter: { last, dissent: { first: dissent?.first ?? fix, last: fix, count } }, verdict: "refused" }
    : { filter: { last: fix, dissent: null }, verdict: "relocated" };
}
