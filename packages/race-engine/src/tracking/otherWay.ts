import { distanceBetweenM, type LatLon } from "../course/geometry";
import { type Line, passesNear, pointOnLine } from "../course/line";
import type { Fix } from "../events";

/** The case that the runner is going round a circuit against its drawing. Metres count from its start, that way. */
export interface OtherWay {
  fromM: number;
  toM: number;
  at: LatLon;
  sinceMs: number;
}

/** One time round, on a line that ends where it began. */
export interface Circuit {
  line: Line;
  startM: number;
  lengthM: number;
  /** How far round the runner was last seen going the drawn way. */
  followedM: number;
  /** How far round they would be by now, at their usual speed. */
  expectedM: number;
}

const ON_LINE_M = 60;
const SAME_FORK_M = 300;
const LONGEST_PROOF_M = 300;

/** How far the other way a runner must go to be believed. */
export function proofM(circuitM: number): number {
  return Math.min(LONGEST_PROOF_M, circuitM / 4);
}

/** Null where this fix does not fit the other way round, or fits the drawn way as well. */
export function followOtherWay(otherWay: OtherWay | null, circuit: Circuit, fix: Fix): OtherWay | null {
  const { line, startM, lengthM, followedM, expectedM } = circuit;
  const pointAt = (roundM: number): LatLon => pointOnLine(line, startM + roundM);
  // The two ways part only where the way home comes in: at the start, or at the end of a shared stem.
  if (distanceBetweenM(pointAt(followedM), pointAt(lengthM - followedM)) > SAME_FORK_M) return null;

  const lastM = otherWay?.toM ?? followedM;
  const passes = passesNear(line, fix, ON_LINE_M)
    .map(({ lineM, offsetM }) => ({ drawnM: lineM - startM, roundM: startM + lengthM - lineM, offsetM }))
    .filter(({ drawnM }) => drawnM >= 0);
  const [pass] = passes
    .filter(({ roundM }) => roundM > followedM && roundM < lengthM - followedM)
    .sort((a, b) => Math.abs(a.roundM - lastM) - Math.abs(b.roundM - lastM));
  if (!pass) return null;
  const { roundM } = pass;
  const slackM = proofM(lengthM);
  const fitsDrawnWay = passes.some(
    (other) =>
      other !== pass &&
      other.drawnM > followedM - slackM &&
      other.drawnM < roundM + slackM &&
      other.offsetM <= pass.offsetM + ON_LINE_M / 2,
  );
  if (fitsDrawnWay) return null;

  // Hopping between passes of one trail covers no ground.
  if (otherWay && Math.abs(roundM - lastM) <= 2 * distanceBetweenM(otherWay.at, fix) + ON_LINE_M)
    return { ...otherWay, fromM: Math.min(otherWay.fromM, roundM), toM: roundM, at: fix };
  // First seen far from the fork, as after a late first fix, the time gone by must favour this way.
  const isLikelier = roundM - followedM <= 2 * SAME_FORK_M || expectedM < lengthM / 2;
  return roundM < lengthM / 2 && isLikelier
    ? { fromM: roundM, toM: roundM, at: fix, sinceMs: fix.tMs }
    : null;
}
