import type { FollowedReadout, SharedCheckpoint } from "@ultra/schema";

/** A passed station's margin is its cutoff less the time there, and an estimate tells of a detour, so both go too. */
function withoutArrival(checkpoint: SharedCheckpoint, fromS: number): SharedCheckpoint {
  const { inS, outS, estimated, verdict, marginS, cutoff, ...rest } = checkpoint;
  if (inS === undefined || inS >= fromS) return checkpoint;
  return { ...rest, arrivalWithheld: true, ...(outS !== undefined && outS >= fromS && { outS }) };
}

/** What a link may show of a readout, when it may tell nothing of where the runner was before `shownFromMs`. */
export function withholdUnshared(
  readout: FollowedReadout | null,
  shownFromMs: number,
): FollowedReadout | null {
  if (!readout) return null;
  const fromS = Math.floor((shownFromMs - Date.parse(readout.startedAt)) / 1_000);
  if (fromS <= 0) return readout;
  // A result is how things stand now. Any other old readout is a place and a time.
  if (readout.state !== "finished" && Date.parse(readout.at) < shownFromMs) return null;
  const { checkpoints, reachedFinish, notMovingSinceS } = readout;
  const finish = reachedFinish && checkpoints.at(-1);
  return {
    ...readout,
    ...(notMovingSinceS !== undefined && { notMovingSinceS: Math.max(notMovingSinceS, fromS) }),
    checkpoints: checkpoints.map((one) => (one === finish ? one : withoutArrival(one, fromS))),
  };
}
