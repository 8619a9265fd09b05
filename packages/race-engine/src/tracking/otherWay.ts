import { distanceBetweenM } from "../course/geometry";
import { type Line, passesNear, pointOnLine } from "../course/line";
import type { Fix } from "../events";

/** The case that the runner is going round a circuit against its drawing. Metres count from its start, that way. */
export interface OtherWay {
  fromM: number;
  toM: number;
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
  const pointAt = (roundM: number): ReturnType<typeof pointOnLine> => pointOnLine(line, startM + roundM);
  // The two ways part only where the way home comes in: at the start, or at the end of a shared stem.
  if (distanceBetweenM(pointAt(followedM), pointAt(lengthM - followedM)) > SAME_FORK_M) return null;

  const lastM = otherWay?.toM ?? followedM;
  const [pass] = passesNear(line, fix, ON_LINE_M)
    .map(({ lineM, offsetM }) => ({ roundM: startM + lengthM - lineM, offsetM }))
    .filter(({ roundM }) => roundM > followedM && roundM < lengthM - followedM)
    .sort((a, b) => Math.abs(a.roundM - lastM) - Math.abs(b.roundM - lastM));
  if (!pass || distanceBetweenM(pointAt(pass.roundM), fix) <= pass.offsetM + ON_LINE_M / 2) return null;

  const { roundM } = pass;
  if (otherWay) return { ...otherWay, fromM: Math.min(otherWay.fromM, roundM), toM: roundM };
  // First seen far from the fork, as after a late first fix, the time gone by must favour this way.
  const isLikelier = roundM - followedM <= 2 * SAME_FORK_M || expectedM < lengthM / 2;
  return roundM < lengthM / 2 && isLikelier ? { fromM: roundM, toM: roundM, sinceMs: fix.tMs } : null;
}
