import type { Verdict } from "@ultra/schema";
import type { ColorRole } from "../tokens";
import { formatClock } from "./clockTimes";
import { formatMargin } from "./durations";
import { formatPacePerUnit } from "./measures";
import { joinFacts, type Viewpoint } from "./phrases";
import { isKnown, type MaybeNumber } from "./unknown";

/** The engine's judgement of a cutoff, as the phone has it or as a follower was sent it. */
export interface JudgedCutoff {
  atMs: number;
  verdict: Verdict | null;
  marginS: MaybeNumber;
}

export interface Paces {
  neededSPerKm: number;
  headingSPerKm: number;
}

export interface CutoffView {
  verdict: Verdict | null;
  color: ColorRole;
  /** "Cutoff 08:40". */
  deadline: string;
  /** "tight, 12 min to spare". Null with no verdict. */
  margin: string | null;
}

export const VERDICT_NAMES: Record<Verdict, string> = {
  safe: "safe",
  tight: "tight",
  likelyMissed: "likely missed",
  closed: "closed",
};

const VERDICT_COLORS: Record<Verdict, ColorRole> = {
  safe: "text",
  tight: "warning",
  likelyMissed: "behind",
  closed: "behind",
};

export function verdictColor(verdict: Verdict | null | undefined): ColorRole {
  return verdict ? VERDICT_COLORS[verdict] : "muted";
}

export function isThreatened(cutoff: Pick<JudgedCutoff, "verdict"> | null | undefined): boolean {
  return !!cutoff?.verdict && cutoff.verdict !== "safe";
}

/** A cutoff's verdict and margin, in the same words wherever they stand. */
export function describeVerdict({ verdict, marginS }: Omit<JudgedCutoff, "atMs">): string | null {
  if (!verdict) return null;
  if (!isKnown(marginS)) return verdict === "safe" ? null : VERDICT_NAMES[verdict];
  const margin = formatMargin(marginS);
  if (verdict === "safe") return margin;
  return verdict === "likelyMissed" ? `likely ${margin}` : `${VERDICT_NAMES[verdict]}, ${margin}`;
}

/** Name the `place` where the words do not stand under its name. */
export function describeCutoff(cutoff: JudgedCutoff, { zone, nowMs }: Viewpoint, place?: string): CutoffView {
  return {
    verdict: cutoff.verdict,
    color: verdictColor(cutoff.verdict),
    deadline: `${place ? `${place} cutoff` : "Cutoff"} ${formatClock(cutoff.atMs, zone, nowMs)}`,
    margin: describeVerdict(cutoff),
  };
}

/** "Cutoff 08:40 · tight, 12 min to spare". */
export function cutoffLine({ deadline, margin }: CutoffView): string {
  return joinFacts(deadline, margin);
}

/** "need 18:30 /mi · heading for 19:10". */
export function describePaces({ neededSPerKm, headingSPerKm }: Paces, { units }: Viewpoint): string {
  return joinFacts(
    `need ${formatPacePerUnit(neededSPerKm, units)}`,
    `heading for ${formatPacePerUnit(headingSPerKm, units).split(" ")[0]}`,
  );
}
