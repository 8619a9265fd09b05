import { distanceBetweenM, type LatLon } from "../course/geometry";
import { type Line, nearestOnStretch, type Pass, passesNear } from "../course/line";
import type { Fix } from "../events";
import { advanceCost, type Move, offsetCost, ON_LINE_M, STEP_M, strayCost } from "./matchCosts";

/** One account of where the runner is. Its cost is a negative log-likelihood, relative to the best account. */
interface Guess {
  lineM: number;
  cost: number;
  /** Ground covered since this account left the line at `lineM`. Zero while on it. */
  strayedM: number;
}

/**
 * Follows the runner along the line by a beam search. Where the course shares a trail with itself one fix fits
 * several places, so the few best accounts are kept until movement tells them apart.
 */
export interface Matcher {
  /** Best first. */
  guesses: Guess[];
  /** Where the guesses were last weighed. */
  weighedAt: LatLon | null;
  lastFixMs: number;
  hasMetLine: boolean;
  lineM: number;
  /** From the fix to `lineM`. Null while the best account is off the line. */
  offsetM: number | null;
  /** The last place that the runner was seen to reach by following the line forwards. */
  followed: { lineM: number; atMs: number };
}

export interface MatchContext {
  line: Line;
  /** Set where the end of the line leads back onto its start. */
  lapLineM: number | null;
  usualSpeedMPerS: number;
}

const SEARCH_M = 200;
const GAP_S = 60;
const BEAM_WIDTH = 8;
const HOME_STRETCH_M = 2000;

export function startMatcher(atMs: number): Matcher {
  const guesses = [{ lineM: 0, cost: 0, strayedM: 0 }];
  const followed = { lineM: 0, atMs };
  return { guesses, weighedAt: null, lastFixMs: atMs, hasMetLine: false, lineM: 0, offsetM: null, followed };
}

/** For a runner who is known to be at `lineM` with this fix. */
export function matcherAt(lineM: number, { lat, lon, tMs }: Fix): Matcher {
  return {
    guesses: [{ lineM, cost: 0, strayedM: 0 }],
    weighedAt: { lat, lon },
    lastFixMs: tMs,
    hasMetLine: true,
    lineM,
    offsetM: 0,
    followed: { lineM, atMs: tMs },
  };
}

function keepBest(guesses: Guess[]): Guess[] {
  guesses.sort((a, b) => a.cost - b.cost);
  const leastCost = guesses[0]!.cost;
  const kept: Guess[] = [];
  for (const guess of guesses) {
    const strays = guess.strayedM > 0;
    const sameWithinM = strays ? SEARCH_M : 1;
    const isRepeat = kept.some(
      (k) => k.strayedM > 0 === strays && Math.abs(k.lineM - guess.lineM) < sameWithinM,
    );
    if (!isRepeat && kept.push({ ...guess, cost: guess.cost - leastCost }) === BEAM_WIDTH) break;
  }
  return kept;
}

/** From the fix to the stretch of line that an account could have followed, in either direction. */
function offsetFromStretchM(passes: Pass[], { lineM, strayedM }: Guess, move: Move): number {
  const reachM = strayedM + 2 * (move.coveredM + STEP_M);
  return Math.min(
    ...passes.map((pass) => (Math.abs(pass.lineM - lineM) <= reachM ? pass.offsetM : Infinity)),
  );
}

/** A loop's start pen and car park often stand on its last stretch, which nobody has had the time to reach. */
function isTooSoonHome({ guesses }: Matcher, line: Line, move: Move, { lineM }: Pass): boolean {
  const isNearlyHome = line.lengthM - lineM < Math.min(HOME_STRETCH_M, line.lengthM / 4);
  const from = guesses[0]!;
  return isNearlyHome && lineM - from.lineM > 2 * (from.strayedM + move.coveredM);
}

function weigh(matcher: Matcher, { line, lapLineM }: MatchContext, fix: Fix, move: Move): Guess[] {
  const next: Guess[] = [];
  const passes = passesNear(line, fix, SEARCH_M).filter(
    (pass) => matcher.hasMetLine || !isTooSoonHome(matcher, line, move, pass),
  );
  const ownOffsetM = offsetFromStretchM(passes, matcher.guesses[0]!, move);
  for (const pass of passes) {
    const isNearer = pass.offsetM < ownOffsetM - ON_LINE_M;
    const besideCost = offsetCost(move, pass.offsetM);
    const best = { lineM: pass.lineM, cost: Infinity, strayedM: 0 };
    for (const from of matcher.guesses) {
      if (from.cost + besideCost >= best.cost) break;
      // On a lap course, the pass may belong to this lap, the next, or one that the time passed suggests.
      for (const aheadM of lapLineM ? [0, lapLineM / 2, from.strayedM + move.coveredM] : [0]) {
        const lapsM = lapLineM ? lapLineM * Math.round((from.lineM + aheadM - pass.lineM) / lapLineM) : 0;
        const lineM = pass.lineM + lapsM;
        const cost = from.cost + besideCost + advanceCost(line, move, from, lineM, isNearer);
        if (cost < best.cost) Object.assign(best, { lineM, cost });
      }
    }
    next.push(best);
  }
  // A run may begin anywhere on the course, so the first sight of the line is believed.
  if (!matcher.hasMetLine && next.length > 0) return keepBest(next);

  for (const { lineM, cost, strayedM } of matcher.guesses) {
    next.push({ lineM, cost: cost + strayCost(move), strayedM: strayedM + move.coveredM });
  }
  return keepBest(next);
}

export function matchFix(matcher: Matcher, context: MatchContext, fix: Fix): Matcher {
  let { guesses, weighedAt, followed } = matcher;
  let movedM = weighedAt ? distanceBetweenM(weighedAt, fix) : STEP_M;
  if (movedM >= STEP_M) {
    const silentS = (fix.tMs - matcher.lastFixMs) / 1000;
    const coveredM = Math.max(movedM, silentS > GAP_S ? silentS * context.usualSpeedMPerS : 0);
    guesses = weigh(matcher, context, fix, {
      movedM,
      coveredM,
      seen: matcher.hasMetLine && silentS <= GAP_S,
    });
    const { lineM, strayedM } = guesses[0]!;
    const advanceM = lineM - matcher.guesses[0]!.lineM;
    if (strayedM === 0 && advanceM > movedM / 2 && advanceM < 2 * (movedM + STEP_M))
      followed = { lineM, atMs: fix.tMs };
    weighedAt = { lat: fix.lat, lon: fix.lon };
    movedM = 0;
  }
  const best = guesses[0]!;
  if (best.strayedM > 0) {
    return {
      guesses,
      weighedAt,
      lastFixMs: fix.tMs,
      hasMetLine: matcher.hasMetLine,
      lineM: best.lineM,
      offsetM: null,
      followed,
    };
  }
  const lapStartM = context.lapLineM ? context.lapLineM * Math.floor(best.lineM / context.lapLineM) : 0;
  const nearM = best.lineM - lapStartM;
  const { lineM, offsetM } = nearestOnStretch(context.line, fix, nearM, nearM + 1.5 * movedM);
  return {
    guesses,
    weighedAt,
    lastFixMs: fix.tMs,
    hasMetLine: true,
    lineM: lapStartM + lineM,
    offsetM,
    followed,
  };
}

/** The runner says that they are here. The other accounts stay, so the fixes can still overrule a slip. */
export function placeMatcher(matcher: Matcher, lineM: number): Matcher {
  const doubted = matcher.guesses.map((guess) => ({ ...guess, cost: guess.cost + 5 }));
  return { ...matcher, guesses: keepBest([{ lineM, cost: 0, strayedM: 0 }, ...doubted]), lineM };
}

/** Takes back `placeMatcher`, if no fix has been weighed since. */
export function unplaceMatcher(matcher: Matcher, lineM: number): Matcher {
  const [placed, ...others] = matcher.guesses;
  if (placed!.lineM !== lineM || others.length === 0) return matcher;
  return { ...matcher, guesses: keepBest(others), lineM: others[0]!.lineM };
}

export function shiftMatcher(matcher: Matcher, byM: number): Matcher {
  const guesses = matcher.guesses.map((guess) => ({ ...guess, lineM: guess.lineM + byM }));
  const followed = { ...matcher.followed, lineM: matcher.followed.lineM + byM };
  return { ...matcher, guesses, lineM: matcher.lineM + byM, followed };
}
