import { MINUTE_MS } from "@ultra/schema/units";
import { checkpointIndex, type Race } from "../course/race";
import { untickedLabels } from "./checklist";
import { taskReminderId } from "./reminderPlan";
import type { RunState, Step } from "./state";

/** A checkpoint that was left lately with something unticked. */
export interface Departure {
  checkpointId: string;
  lapIndex: number;
  noticedAtMs: number;
  labels: string[];
}

/** After this long, nobody turns back for a pair of socks. */
const WORTH_TURNING_BACK_MS = 10 * MINUTE_MS;
/** A phone that was dead for hours has nothing useful to say of the stations long behind. */
const OLD_NEWS_MS = 60 * MINUTE_MS;

/** Items, and the checkpoint's tasks whether their reminder is still open or has lapsed. */
function undoneLabels(race: Race, state: RunState, index: number): string[] {
  const checkpoint = race.checkpoints[index]!;
  const tasks = race.plan!.tasks.filter(
    ({ id, trigger, value }) =>
      trigger === "checkpoint" &&
      value === checkpoint.id &&
      !["done", "skipped"].includes(state.tasks[taskReminderId(id)] ?? ""),
  );
  return [...tasks.map(({ label }) => label), ...untickedLabels(state, checkpoint)];
}

const isRecent = ({ noticedAtMs }: Departure, nowMs: number): boolean =>
  nowMs - noticedAtMs < WORTH_TURNING_BACK_MS;

/** However a checkpoint is left, by the runner, a bell or unseen, this says so. */
export function noteDeparture({ race, state, notices }: Step, index: number, leftAtMs: number): void {
  const checkpointId = race.checkpoints[index]!.id;
  const labels = state.clockMs - leftAtMs < OLD_NEWS_MS ? undoneLabels(race, state, index) : [];
  notices.push({ type: "left", atMs: state.clockMs, checkpointId, untickedLabels: labels });
  if (labels.length === 0) return;
  state.departures = [
    ...state.departures.filter(
      (other) => other.checkpointId !== checkpointId && isRecent(other, state.clockMs),
    ),
    { checkpointId, lapIndex: state.lap.index, noticedAtMs: state.clockMs, labels },
  ];
}

/** A late tick or an undone arrival changes what was left. A new lap has cleared the ticks, so earlier laps' stand. */
export function reviewDepartures({ race, state }: Step): void {
  if (state.departures.length === 0) return;
  state.departures = state.departures.flatMap((departure) => {
    if (!isRecent(departure, state.clockMs)) return [];
    if (departure.lapIndex !== state.lap.index) return departure;
    const index = checkpointIndex(race, departure.checkpointId);
    return state.visits[index]?.leftAtMs == null
      ? []
      : { ...departure, labels: undoneLabels(race, state, index) };
  });
}

export function readLeftUnticked({ departures, endedAtMs }: RunState, nowMs: number): string[] {
  const labels: string[] = [];
  for (const departure of departures)
    if (endedAtMs === null && isRecent(departure, nowMs)) labels.push(...departure.labels);
  return labels;
}
