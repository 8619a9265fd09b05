import { nameReminders } from "@ultra/presentation";
import { MINUTE_MS } from "@ultra/schema/units";
import type { Alert, AlertStyle } from "../../platform/notifications/notificationTypes";
import { NAP_PATH, RUN_PATH } from "../lockScreen/runPaths";

/** iOS holds 64 pending notifications, and past that it keeps those scheduled last. */
export const WINDOW_SIZE = 60;
const TOGETHER_MS = 15_000;
/** A cue that moves on by less than this is the same one with its time settled. A snooze moves it further. */
const SAME_CUE_MS = 4 * MINUTE_MS;
const TITLE_CHARACTERS = 24;
const ID_PREFIX = "cues1:";

/** Something to tell the runner at a known time, whether or not the app is awake by then. */
export interface Cue {
  /** Stays the same when the time moves. */
  key: string;
  /** Reminders, bells and the nap alarm share the window. The few "upkeep" cues use the places that iOS has beyond it. */
  kind: "reminder" | "bell" | "alarm" | "upkeep";
  atMs: number;
  label: string;
  alarmForMs?: number;
  /** Worded only when it is posted, since most cues are looked at hundreds of times before that. */
  detail: () => string;
}

/** One notification, for one cue or for reminders that are due together. */
export interface Booking {
  /**
   * Holds all that the notification depends on. So one with the same id need not be touched, and the
   * system's own lists of ids say which cues are booked and which have been shown.
   */
  id: string;
  atMs: number;
  cues: [Cue, ...Cue[]];
}

type IdParts = [atMs: number, keys: string[], title: string, terms: string];

export function isBookingId(id: string): boolean {
  return id.startsWith(ID_PREFIX);
}

export function readBookingId(id: string): { atMs: number; covers: (cue: Cue) => boolean } {
  const [atMs, keys]: IdParts = JSON.parse(id.slice(ID_PREFIX.length));
  return { atMs, covers: (cue) => cue.atMs < atMs + SAME_CUE_MS && keys.includes(cue.key) };
}

function groupTogether(cues: readonly Cue[], nowMs: number): Booking["cues"][] {
  const groups: Booking["cues"][] = [];
  let open: Booking["cues"] | undefined;
  for (const cue of [...cues].sort((a, b) => a.atMs - b.atMs)) {
    if (cue.kind !== "reminder") groups.push([cue]);
    else if (open && cue.atMs <= Math.max(open[0].atMs + TOGETHER_MS, nowMs)) open.push(cue);
    else groups.push((open = [cue]));
  }
  return groups;
}

/** What every pending alert depends on. `phoneOffsetMs` is the phone's clock minus run time. */
export function termsOf({ sound, vibration }: AlertStyle, phoneOffsetMs: number): string {
  return [sound, vibration, phoneOffsetMs].map(Number).join();
}

/** The soonest 60 alerts, and the upkeep ones. A change of `terms` changes every id. */
export function planWindow(cues: readonly Cue[], nowMs: number, terms: string): Booking[] {
  let places = WINDOW_SIZE;
  return groupTogether(cues, nowMs)
    .filter(([{ kind }]) => kind === "upkeep" || places-- > 0)
    .map((group) => {
      group.sort((a, b) => (a.key < b.key ? -1 : 1));
      // At the last one's time, so that Done never answers a reminder before it is due.
      const atMs = Math.round(Math.max(...group.map((cue) => cue.atMs)));
      const parts: IdParts = [atMs, group.map(({ key }) => key), nameReminders(group), terms];
      return { id: ID_PREFIX + JSON.stringify(parts), atMs, cues: group };
    });
}

export function toAlert({ id, atMs, cues }: Booking): Alert {
  const [{ kind, detail, alarmForMs }] = cues;
  const target = { dueByMs: atMs + SAME_CUE_MS, reminderIds: cues.map(({ key }) => key) };
  const title = nameReminders(cues);
  return {
    id,
    title,
    // Done answers them all, so none may be lost off the end of the title.
    body: cues.length > 1 && title.length > TITLE_CHARACTERS ? `${title}\n${detail()}` : detail(),
    path: kind === "alarm" ? NAP_PATH : RUN_PATH,
    ...(kind === "alarm" && { alarmForMs }),
    ...(kind === "reminder" && { target }),
  };
}
