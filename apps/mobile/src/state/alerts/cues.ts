import {
  describeAlarm,
  describeBellTime,
  describeDueTime,
  describeTimeToLeave,
  formatClock,
  nameWhistle,
  type RaceZone,
  TIME_TO_GET_UP,
} from "@ultra/presentation";
import {
  readLeaveCall,
  upcomingBells,
  upcomingReminders,
  type Race,
  type Readout,
  type RunState,
} from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { WINDOW_SIZE, type Cue } from "./alertWindow";

const WARNINGS_MIN = [3, 2, 1, 0];
const RINGS_AT_A_RATE = 20;
const RENEWAL_NOTICE_MS = 15 * MINUTE_MS;

/** Those that are due and unanswered, then a window's worth of each rule, since rules that coincide share places. */
function reminderCues(race: Race, state: RunState, readout: Readout): Cue[] {
  return [...readout.dueReminders, ...upcomingReminders(race, state, WINDOW_SIZE)].map(
    ({ id, dueAtMs, label }) => ({
      key: id,
      kind: "reminder",
      atMs: dueAtMs,
      label,
      detail: () => describeDueTime(dueAtMs, race.plan),
    }),
  );
}

/** The whistles at 3, 2 and 1 minutes, and the bell. Each holds for its minute: later, it would mislead. */
function bellCues(race: Race, state: RunState, readout: Readout): Cue[] {
  const bells = upcomingBells(race, state, Math.ceil(WINDOW_SIZE / WARNINGS_MIN.length) + 1);
  const [next] = bells;
  const intervalMin = race.plan?.lapIntervalMin;
  if (!next || !intervalMin) return [];
  // The bell that has just rung may still be waiting on a late alarm.
  const rung = next.lap > 1 ? [{ lap: next.lap - 1, atMs: next.atMs - intervalMin * MINUTE_MS }] : [];

  return [...rung, ...bells]
    .flatMap(({ lap, atMs }) =>
      WARNINGS_MIN.map((leftMin): Cue => ({
        key: `lap ${lap}-${leftMin}`,
        kind: "bell",
        atMs: atMs - leftMin * MINUTE_MS,
        label: nameWhistle(lap, leftMin),
        detail: () => describeBellTime(atMs, race.plan),
      })),
    )
    .filter(({ atMs }) => atMs + MINUTE_MS > readout.atMs);
}

/** The rings thin out, so that one window's worth outlasts a whole cycle of deep sleep. */
function ringAfterMs(ring: number): number {
  const beyond = (rates: number): number => Math.max(0, ring - rates * RINGS_AT_A_RATE);
  const [quick, steady, slow] = [ring - beyond(1), beyond(1) - beyond(2), beyond(2)];
  return (quick / 2 + steady + slow * 4) * MINUTE_MS;
}

/** A notification sounds once, so the alarm is a run of them, in the places that the held reminders leave. */
function alarmCues({ plan: zone }: Race, { nap, plannedAlarmMs, atMs }: Readout): Cue[] {
  const wakeAtMs = nap?.wakeAtMs ?? plannedAlarmMs;
  if (wakeAtMs === null) return [];
  // The ring before the present one is kept too: Android may be late with it, and the next wake makes up for that.
  let first = 0;
  while (wakeAtMs + ringAfterMs(first + 2) <= atMs) first++;
  return Array.from({ length: WINDOW_SIZE }, (_, later) => ({
    key: `alarm ${wakeAtMs} ${first + later}`,
    kind: "alarm",
    atMs: wakeAtMs + ringAfterMs(first + later),
    label: TIME_TO_GET_UP,
    alarmForMs: wakeAtMs,
    detail: () => `${describeAlarm(wakeAtMs, { zone })}. It rings until you answer.`,
  }));
}

/** Booked ahead, since a hut with no GPS brings no wake, and beyond the window, so that it displaces no reminder. */
function timeToLeaveCues(race: Race, readout: Readout): Cue[] {
  const call = readLeaveCall(readout);
  if (!call) return [];
  const { title, body } = describeTimeToLeave(readout.here!, race.plan, call.atMs);
  return [{ ...call, kind: "upkeep", label: title, detail: () => body }];
}

function renewalCues(lapsesAtMs: number | null, zone: RaceZone | null): Cue[] {
  if (lapsesAtMs === null) return [];
  return [
    {
      key: "renew lock screen",
      kind: "upkeep",
      atMs: lapsesAtMs - RENEWAL_NOTICE_MS,
      label: "Tap to keep the lock screen live",
      detail: () =>
        `It stops at ${formatClock(lapsesAtMs, zone, lapsesAtMs)}. Tracking and reminders carry on either way.`,
    },
  ];
}

/** `lapsesAtMs` is when the system will end the live activity, if it will. */
export function cuesOf(race: Race, state: RunState, readout: Readout, lapsesAtMs: number | null): Cue[] {
  return [
    ...reminderCues(race, state, readout),
    ...bellCues(race, state, readout),
    ...alarmCues(race, readout),
    ...timeToLeaveCues(race, readout),
    ...renewalCues(lapsesAtMs, race.plan),
  ];
}
