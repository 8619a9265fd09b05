import { distanceBetweenM } from "@ultra/race-engine";
import type { RoutePoint } from "@ultra/schema";
import { everyJoint, gapM, JOINT_M, type Leg, meetEndToEnd, startOf, turned } from "./legs";

/** The search for an order is cubic. A file with more pieces than this must store them in order. */
export const MOST_LEGS_SEARCHED = 60;

const SAME_TRAIL_M = 50;
// A program numbers any lines like this, so unlike "Loop 2" it does not say that one follows another.
const NUMBERED_BY_PROGRAM = /^(track|route|course|path|line|parcours)[ #_-]*\d+$/i;

/** The legs in the order of the numbers in their names, if those count up from 0 or 1. */
function byNumber(legs: Leg[]): Leg[] | undefined {
  const numbered = legs
    .map((leg) => ({ leg, number: Number(/\d+/.exec(leg.name)?.[0]) }))
    .sort((a, b) => a.number - b.number);
  const first = numbered[0]?.number === 0 ? 0 : 1;
  const countsUp = numbered.every(({ number }, index) => number === first + index);
  return countsUp ? numbered.map(({ leg }) => leg) : undefined;
}

/** Keeps the order, and turns round the legs that were drawn backwards. */
function turnToMeet([first, ...rest]: Leg[]): Leg[] | undefined {
  if (!first) return undefined;
  const chains = [first, turned(first)].map((opening) => {
    const chain = [opening];
    for (const leg of rest) chain.push(gapM(chain.at(-1) as Leg, leg) <= JOINT_M ? leg : turned(leg));
    return chain;
  });
  return chains.find(meetEndToEnd);
}

/** Hierholzer's walk, so that a loop hanging off a junction is run before the way home. */
function walkFrom(first: Leg, candidates: Leg[]): Leg[] {
  const used = new Set([first.points]);
  const path = [first];
  const chain: Leg[] = [];
  while (path.length > 0) {
    const last = path.at(-1) as Leg;
    const [next] = candidates
      .filter((leg) => !used.has(leg.points) && gapM(last, leg) <= JOINT_M)
      .sort((a, b) => gapM(last, a) - gapM(last, b));
    if (next) {
      used.add(next.points);
      path.push(next);
    } else {
      chain.unshift(last);
      path.pop();
    }
  }
  return chain;
}

function search(candidates: Leg[], legCount: number, start: RoutePoint | undefined): Leg[] | undefined {
  const fromStartM = (leg: Leg): number => (start ? distanceBetweenM(start, startOf(leg)) : 0);
  for (const first of [...candidates].sort((a, b) => fromStartM(a) - fromStartM(b))) {
    const chain = walkFrom(first, candidates);
    if (chain.length === legCount && meetEndToEnd(chain)) return chain;
  }
  return undefined;
}

/** The legs end to end, if they all meet. `start` says where a closed course begins. */
export function chainLegs(legs: Leg[], start?: RoutePoint): Leg[] | undefined {
  if (meetEndToEnd(legs)) return legs;
  if (legs.length > MOST_LEGS_SEARCHED) return undefined;
  const chain =
    search(legs, legs.length, start) ?? search([...legs, ...legs.map(turned)], legs.length, start);
  const mostlyReversed = chain && chain.filter((leg) => leg.reversed).length > chain.length / 2;
  return mostlyReversed ? chain.map(turned).reverse() : chain;
}

function middleOf({ points }: Leg): RoutePoint {
  return points[points.length >> 1] as RoutePoint;
}

function isLoop(leg: Leg): boolean {
  return gapM(leg, leg) <= JOINT_M && distanceBetweenM(startOf(leg), middleOf(leg)) > JOINT_M;
}

function runsAlong(leg: Leg, other: Leg): boolean {
  return other.points.some((point) => distanceBetweenM(point, middleOf(leg)) <= SAME_TRAIL_M);
}

/** The legs end to end, unless that takes turning one round to run back along its neighbour. */
export function chainWithoutDoubt(legs: Leg[], start?: RoutePoint): Leg[] | undefined {
  const chain = chainLegs(legs, start);
  const carriesOn = (from: Leg, to: Leg): boolean =>
    !from.reversed === !to.reversed || (legs.length > 2 && !runsAlong(from, to) && !runsAlong(to, from));
  return chain && everyJoint(chain, carriesOn) ? chain : undefined;
}

/**
 * A file's lines in running order, or nothing if they may be separate courses: the distances of one
 * event share a start, a finish or a trail, and so can also be chained.
 */
export function orderLines(lines: Leg[], start?: RoutePoint): Leg[] | undefined {
  if (lines.length === 1) return lines;
  if (lines.every((line) => isLoop(line) && NUMBERED_BY_PROGRAM.test(line.name))) return undefined;
  const numbered = turnToMeet(byNumber(lines) ?? []);
  if (numbered) return numbered;
  return lines.some(isLoop) ? undefined : chainWithoutDoubt(lines, start);
}
