import type { CheckpointReadout, Paces, Readout } from "@ultra/race-engine";
import type { Verdict } from "@ultra/schema";
import type { ColorRole } from "../tokens";
import { formatClock } from "./clockTimes";
import { formatMargin, formatTimeSpan } from "./durations";
import { formatPacePerUnit } from "./measures";
import { joinFacts, shorten, type Viewpoint } from "./phrases";
import { isKnown, type MaybeNumber } from "./unknown";

/** The engine's judgement of a cutoff, as the phone has it or as a follower was sent it. */
export interface JudgedCutoff {
  atMs: number;
  verdict: Verdict | null;
  marginS: MaybeNumber;
  isOverByStop?: boolean;
  onLap?: number;
}

export interface CutoffView {
  verdict: Verdict | null;
  color: ColorRole;
  /** "Cutoff 08:40". */
  deadline: string;
  /** "tight, 12 min to spare". Null with no verdict. */
  margin: string | null;
}

// Leaves room on one line for the time that follows it.
const PLACE_CHARACTERS = 20;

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
export function describeVerdict({
  verdict,
  marginS,
  isOverByStop,
}: Omit<JudgedCutoff, "atMs">): string | null {
  if (!verdict) return null;
  if (!isKnown(marginS)) return verdict === "safe" ? null : VERDICT_NAMES[verdict];
  const margin = formatMargin(marginS);
  if (verdict === "safe") return margin;
  if (verdict !== "likelyMissed") return `${VERDICT_NAMES[verdict]}, ${margin}`;
  return `likely ${margin}${isOverByStop ? " with planned stop" : ""}`;
}

/** Name the `place` where the words do not stand under its name. */
export function describeCutoff(cutoff: JudgedCutoff, { zone, nowMs }: Viewpoint, place?: string): CutoffView {
  // Without its lap, a cutoff hours after the ETA would seem to be missed on this one.
  const whose = [
    place && shorten(place, PLACE_CHARACTERS),
    cutoff.onLap && `${place ? "lap" : "Lap"} ${cutoff.onLap}`,
  ].filter(Boolean);
  // These words often wrap, and "pm" must not be left on a line of its own.
  const time = formatClock(cutoff.atMs, zone, nowMs).replace(/ (?=[ap]m$)/, "\u00a0");
  return {
    verdict: cutoff.verdict,
    color: verdictColor(cutoff.verdict),
    deadline: `${whose.length > 0 ? `${whose.join(" ")} cutoff` : "Cutoff"} ${time}`,
    margin: describeVerdict(cutoff),
  };
}

/** "Cutoff 08:40 · tight, 12 min to spare". */
export function cutoffLine({ deadline, margin }: CutoffView): string {
  return joinFacts(deadline, margin);
}

/** Null where the pace needed leaves the planned stops whole. */
export function describeStopsCut({ cutStopsS }: Paces): string | null {
  return cutStopsS ? `${formatTimeSpan(60 * Math.ceil(cutStopsS / 60))} less in stops` : null;
}

/** What stands beside the pace needed: the stops that it costs, or else the forecast's pace. */
export function describeHeading(paces: Paces, { units }: Viewpoint): string {
  const cut = describeStopsCut(paces);
  return cut ? `and ${cut}` : `heading for ${formatPacePerUnit(paces.headingSPerKm, units)}`;
}

/** For under the pace needed. The stops that it costs complete its sentence, so they come before the margin. */
export function describeUnderNeed(margin: string | null, paces: Paces, viewpoint: Viewpoint): string {
  const heading = describeHeading(paces, viewpoint);
  return paces.cutStopsS ? joinFacts(heading, margin) : joinFacts(margin, heading);
}

/** "need 18:30 /mi to Finish · heading for 19:10 /mi". */
export function describeNeed(need: NonNullable<Readout["need"]>, viewpoint: Viewpoint): string {
  const pace = formatPacePerUnit(need.neededSPerKm, viewpoint.units);
  return joinFacts(`need ${pace} to ${need.to.name}`, describeHeading(need, viewpoint));
}

/** The cutoff that matters most, while it is not safe. */
export function threatOf({ keyCutoff }: Readout): CheckpointReadout | null {
  return isThreatened(keyCutoff?.cutoff) ? keyCutoff : null;
}

/**
 * The cutoffs to keep in view, the most pressing first: a threatened one, and the one at hand. Most are times
 * to leave by, so a station's stays up until the runner is out of it. A safe one ahead gives way to a threat.
 */
export function describeCutoffsInView(readout: Readout, viewpoint: Viewpoint): CutoffView[] {
  const { here, next } = readout;
  const shown = here ?? next;
  const threat = threatOf(readout);
  const keepsShown =
    shown && shown.index !== threat?.index && (!threat || here || isThreatened(shown.cutoff));
  return [threat, keepsShown ? shown : null].flatMap((reading) =>
    reading?.cutoff
      ? describeCutoff(
          reading.cutoff,
          viewpoint,
          reading.index === shown?.index ? undefined : reading.checkpoint.name,
        )
      : [],
  );
}
