import type {
  Checkpoint,
  EtaGap,
  FuelKind,
  LightChance,
  Outcome,
  Phase,
  Reminder,
  Split,
  Task,
  Verdict,
} from "@ultra/schema";
import type { DarkStretch } from "./course/night";
import type { Fix, Nutrients, RunCommand } from "./events";

export interface RunReminder extends Omit<Reminder, "dueAt"> {
  label: string;
  kind: FuelKind | "task";
  /** Moves with a snooze, a pause or a corrected arrival, while `id` stays. */
  dueAtMs: number;
}

export interface LikelyWindow {
  earlyMs: number;
  middleMs: number;
  lateMs: number;
}

export interface Visit {
  arrivedAtMs: number;
  /** Null while the runner is there. */
  leftAtMs: number | null;
  source: "auto" | "manual";
  /** Passed during a GPS gap or a detour. */
  estimated: boolean;
}

/** Averages over the same ground to go, with planned stops left out. */
export interface Paces {
  neededSPerKm: number;
  headingSPerKm: number;
  /** Where no pace within reach leaves time for the planned stops: how much of them this one gives up. */
  cutStopsS?: number;
}

export interface CutoffReadout {
  atMs: number;
  /** The lap that it is judged for, where that is a later one than this. */
  onLap?: number;
  /** Null where it cannot be judged: nothing places the runner, the plan has no times, or no time was recorded. */
  verdict: Verdict | null;
  /**
   * Time to spare on leaving, or on arriving at the finish; negative when over. It goes by the forecast's middle
   * and allows for planned stops. Where laps repeat, it is for the last lap. Null with the verdict.
   */
  marginS: number | null;
  /** The same by the forecast's late end. */
  lateMarginS: number | null;
  /** It is likely missed only because of the stop planned there, or of the one in hand. */
  isOverByStop?: true;
  /** For this cutoff alone, so `Readout.need` is the one to show. Null once there, or once no pace would do. */
  paces: Paces | null;
}

/** The sun sets before the next chance to pick up a light, by the forecast's late end. */
export interface LightAdvice {
  darkFromMs: number;
  before: LightChance;
}

export type CheckpointMoment = "beforeRace" | "ahead" | "next" | "here" | "passed";

export interface CheckpointReadout {
  checkpoint: Checkpoint;
  /** Its place in `Race.checkpoints`. */
  index: number;
  moment: CheckpointMoment;
  /** "Here", but still closing in on the spot, so the arrival time has yet to settle. */
  arriving: boolean;
  isFinish: boolean;
  /** Reached by car or by a short cut, so it has no time, delta or verdict. */
  notRun: boolean;
  /** Its ETA, or its time to leave, rests on a place too old to judge by. */
  isPositionStale: boolean;
  plannedAtMs: number;
  /** Zero once reached. */
  toGoM: number;
  /** Null where the plan has no elevation. */
  climbToGoM: number | null;
  descentToGoM: number | null;
  /** By rolling pace for the next checkpoint, by the forecast for later ones. Null before the race and once reached. */
  etaMs: number | null;
  /** "stations" is the forecast with the GPS dead, reckoned from the runner's last departure. It holds though the position is stale. */
  etaBy: "pace" | "plan" | "forecast" | "stations";
  /** The spec's warning for the next checkpoint: its ETA is within 15 minutes of the cutoff, or after it. */
  isEtaRed: boolean;
  likely: LikelyWindow | null;
  /** Why the ETA lies outside the likely window, when it does. */
  etaGap: EtaGap | null;
  /** The arrival, or else the ETA, minus the planned arrival. Negative is ahead. */
  deltaS: number | null;
  cutoff: CutoffReadout | null;
  /** Reached between sunset and sunrise: in fact, by the forecast, or before the race by the plan. */
  isDark: boolean;
  /** Set at the last bag or crew before dark, until the runner leaves it. */
  light: LightAdvice | null;
  visit: Visit | null;
  /** The last moment to leave and still make every cutoff. Given where the runner is, and in a checkpoint's detail. */
  latestLeaveMs: number | null;
  /** Where the runner is: the end of the planned stop, or `latestLeaveMs` when that is sooner and not far off. */
  leaveByMs: number | null;
}

export interface ChecklistItem {
  /** Stays the same when a re-import moves the item. */
  key: string;
  label: string;
  qty: number;
  checked: boolean;
}

/** What the fueling rules will call for on the way to a checkpoint. */
export interface CarryStretch {
  to: Checkpoint;
  /** From leaving to arriving, by the forecast's late end. */
  lateS: number;
  items: { ruleId: string; label: string; kind: FuelKind; gearItemId?: string; count: number }[];
}

export interface Carry {
  /** To the next station. */
  water: CarryStretch;
  /** Everything else, to the next drop bag or crew, or failing those to the finish or the lap line. */
  fuel: CarryStretch;
}

export interface LegReadout {
  to: Checkpoint;
  distanceM: number;
  climbM: number | null;
  descentM: number | null;
  /** Evenly spaced along the leg. Empty where the plan has no elevation. */
  profileEleM: number[];
  expectedS: number;
  /** The parts run at night, in percent of the leg. */
  darkPercents: [from: number, to: number][];
  carry: Carry;
}

/** Per hour, from the rules that name a gear item. */
export interface Intake {
  /** So far, or else on leaving the checkpoint. */
  planned: Nutrients;
  /** By the reminders marked done. Null before the first is due. */
  taken: Nutrients | null;
}

export interface CheckpointDetail extends CheckpointReadout {
  grabItems: ChecklistItem[];
  dropBagItems: ChecklistItem[];
  tasks: { task: Task; done: boolean }[];
  /** Null at the finish. */
  nextLeg: LegReadout | null;
  /** Null without a run: see `readPlannedIntake`. */
  intake: Intake | null;
  /** Whether the runner may still change the planned stop. */
  canChangeStop: boolean;
}

/** The soonest fueling reminder or task that is not yet due. */
export interface NextTask {
  label: string;
  kind: FuelKind | "task";
  /** Null for a task that waits for a place, and while paused. */
  dueAtMs: number | null;
  /** Set for a task that waits for a place. */
  toGoM: number | null;
}

export interface LapReadout {
  completed: number;
  /** The lap being run, or about to be, from 1. */
  current: number;
  /** Null for a backyard. */
  total: number | null;
  /** In camp, between the end of a backyard lap and the next bell. */
  resting: boolean;
  /** The backyard lap after the completed ones ended after its bell, so the race is over. */
  timedOut: boolean;
  nextBellMs: number | null;
}

export interface BatteryWarning {
  levelPct: number;
  /** Null until a drain has been measured. */
  flatAtMs: number | null;
  /** The name of the next bag or crew, or of the finish. */
  before: string | null;
  /** It is the alarm of a nap that the phone would not last until. */
  isBeforeAlarm?: boolean;
}

export interface NapTaken {
  fromMs: number;
  toMs: number;
  distanceM: number;
}

/** The one view of a run that screens, the lock screen and followers all show. */
export interface Readout {
  atMs: number;
  status: "running" | "paused" | "finished";
  phase: Phase;
  /** The place on the course is too old to judge by, so the delta and the ETAs are not to be shown as facts. */
  isPositionStale: boolean;
  startedAtMs: number;
  endedAtMs: number | null;
  /** Zero until the gun. A planned run's clock goes on through a pause; a free-form run's stops. */
  elapsedS: number;
  /** Along the course over all laps, or the odometer where there is no route. */
  distanceM: number;
  /** The place on the plan's own line, within the lap where laps repeat. Null without a plan. */
  courseM: number | null;
  /** How much of `distanceM` was not run, but driven or cut off. */
  skippedM: number;
  /** Over the last 10 moving minutes, or as much as has been run. */
  paceSPerKm: number | null;
  /** Negative is ahead. It holds through a planned stop. Null without planned times, beyond a long short cut, and at a finish not run to. */
  deltaS: number | null;
  /** Set while the delta and the planned times go by the runner's own goal or stops. */
  newPlan: { finishAtMs: number | null; isNewGoal: boolean } | null;
  elevGainM: number;
  elevLossM: number;
  position: Fix | null;
  /** By the age of the last good fix: stale after 2 minutes, lost after 5. */
  gps: "waiting" | "good" | "stale" | "lost";
  /** The distance back to the line, after a sustained departure. */
  offCourseM: number | null;
  /** How far the runner has gone back along the course, once that is over 300 m and until they go on again. */
  turnedBackM: number | null;
  /** Set once fixes have stayed within 50 m for 5 minutes. It says nothing of the time since `position`. */
  notMovingSinceMs: number | null;
  /** Going round against the drawn line, so that checkpoints come in the other order. */
  reversed: boolean;
  /** For 5 minutes after `reversed` changes. */
  hasJustTurnedRound: boolean;
  /** The items and tasks left undone at checkpoints in the last 10 minutes, until the runner has seen them. */
  leftUnticked: string[];
  movingWhilePaused: boolean;
  nap: { fromMs: number; wakeAtMs: number; isRinging: boolean } | null;
  /** In a planned stop of an hour or more with no nap begun: when its alarm rings. Fueling reminders wait for it. */
  plannedAlarmMs: number | null;
  /** Until the runner has seen it, or the phone is charged. */
  batteryWarning: BatteryWarning | null;
  here: CheckpointReadout | null;
  next: CheckpointReadout | null;
  /** The cutoff ahead that matters most: the worst verdict, and between equals the one that demands the most. */
  keyCutoff: CheckpointReadout | null;
  /** While that is not safe, the pace that makes it and every cutoff before it, and how far to hold that pace. */
  need: (Paces & { to: Checkpoint }) | null;
  /** From 0 at the last checkpoint to 1 at the next. */
  legProgress: number | null;
  finish: LikelyWindow | null;
  /** How the run ended, or would stand if it ended now. A run with no finish line is "finished" once it ends. */
  outcome: Outcome;
  /** Whether the outcome is "finished". */
  reachedFinish: boolean;
  /** Moving faster than on foot now. */
  inVehicle: boolean;
  /** The tap that "undo" would take back. */
  lastTap: (RunCommand & { atMs: number }) | null;
  nextTask: NextTask | null;
  /** Fired and unanswered, oldest first. */
  dueReminders: RunReminder[];
  lap: LapReadout | null;
}

export interface Timeline {
  checkpoints: CheckpointReadout[];
  dark: DarkStretch[];
  keyCutoff: CheckpointReadout | null;
}

/** Plain JSON that stands without the plan, so History can store it. */
export interface RunSummary {
  raceName: string | null;
  timeZone?: string;
  utcOffsetMin?: number;
  startedAtMs: number;
  endedAtMs: number;
  elapsedS: number;
  distanceM: number;
  elevGainM: number;
  elevLossM: number;
  reachedFinish: boolean;
  /** Absent from the first release's summaries, so read it with `summaryOutcome`. */
  outcome?: Outcome;
  /** Set for a backyard, whose result is its laps and not a finish time. */
  isOpenEnded?: boolean;
  /** The backyard lap that ended after its bell. */
  timedOutOnLap?: number;
  /** The finish time as it stood before the runner corrected it. */
  recordedFinish?: Visit;
  lapDurationsS: number[];
  /** When each pause began and ended, in turn. Absent where there were none. */
  pauseMarksMs?: number[];
  naps?: NapTaken[];
  splits: { metric: Split[]; imperial: Split[] };
  /** Where laps repeat, `arrivals` are of the last one, which has this number. */
  arrivalsOfLap?: number;
  arrivals: {
    checkpointId: string;
    name: string;
    distanceM: number;
    /** By the imported plan. Null in one that gives no times, and for a visit beyond a long short cut. */
    plannedAtMs: number | null;
    visit: Visit | null;
    /** The time that this visit had to spare. Negative where it missed the cutoff. */
    cutoffMarginS?: number;
  }[];
  reminders: { label: string; kind: FuelKind | "task"; done: number; missed: number; skipped?: number }[];
  /** The finish by the runner's own goal and stops, and by the imported plan, in seconds from the start. */
  newPlan?: { finishS: number; originalFinishS: number | null };
  intake?: Intake;
}
