// A link that is carried on in mid-race, as from a dead phone, keeps what its followers have already seen.
import type { FollowedReadout, FollowedRun, SharedCheckpoint } from "@ultra/schema";

/** The time in which a run's points may be shown. Null is no limit. */
export interface ShownTrack {
  runId: string;
  fromMs: number | null;
  untilMs: number | null;
}

type News = Pick<FollowedRun, "position" | "readout">;

/** As followers had it at the moment of the carry. */
export interface EarlierPart extends News {
  tracks: ShownTrack[];
}

/** Where checkpoints come round on every lap, the distance at which the lap in hand began. Otherwise 0. */
const circuitStartM = ({ distanceM, courseM }: FollowedReadout): number => distanceM - (courseM ?? distanceM);
const SAME_CIRCUIT_M = 50;

/** A phone that joins in mid-race can only estimate the visits behind it, and sees the end of the one under way. */
function withSeenVisit(now: SharedCheckpoint, seen: SharedCheckpoint, shiftS: number): SharedCheckpoint {
  if (seen.inS === undefined) return now;
  const inS = seen.inS + shiftS;
  if (seen.outS !== undefined) {
    if (!now.estimated) return now;
    const { estimated, verdict, marginS, cutoff } = seen;
    return { ...now, inS, outS: seen.outS + shiftS, estimated, verdict, marginS, cutoff };
  }
  if (now.inS === undefined) return now;
  // An estimated time out may lie before the true time in.
  return { ...now, inS, estimated: seen.estimated, ...(now.estimated && { outS: undefined }) };
}

export function joinEarlierPart(news: News, earlier: EarlierPart | null): News {
  const [{ position, readout }, before] = [news, earlier?.readout];
  if (!earlier) return news;
  const isPlaced = position !== null || readout?.checkpoints.some(({ inS }) => inS !== undefined);
  // Until the new phone has found its place, it reckons from the start line.
  if (!isPlaced && readout?.state !== "finished" && before?.state !== "finished")
    return {
      position: earlier.position,
      readout: before ? { ...before, message: readout?.message } : readout,
    };
  if (!readout || !before || Math.abs(circuitStartM(readout) - circuitStartM(before)) > SAME_CIRCUIT_M)
    return news;

  const shiftS = Math.round((Date.parse(before.startedAt) - Date.parse(readout.startedAt)) / 1_000);
  const seen = new Map(before.checkpoints.map((checkpoint) => [checkpoint.id, checkpoint]));
  const checkpoints = readout.checkpoints.map((now) =>
    withSeenVisit(now, seen.get(now.id) ?? { id: now.id }, shiftS),
  );
  return { position, readout: { ...readout, checkpoints } };
}
