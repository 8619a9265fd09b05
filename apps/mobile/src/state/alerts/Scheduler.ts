import { HOUR_MS } from "@ultra/schema/units";
import isEqual from "fast-deep-equal";
import { z } from "zod";
import {
  ONGOING_NOTIFICATION_ID,
  type AlertStyle,
  type Notifications,
} from "../../platform/notifications/notificationTypes";
import type { Platform } from "../../platform/Platform";
import type { TimeSource } from "../clock/RunClock";
import {
  isBookingId,
  planWindow,
  readBookingId,
  termsOf,
  toAlert,
  type Booking,
  type Cue,
} from "./alertWindow";
import { StoredNote } from "./StoredNote";

/** iOS cuts a date to whole seconds, and both systems drop one that has passed. */
const IMMINENT_MS = 2_000;
/** An exact alarm may be going off at this very moment. Only after this is it late. */
const ALARM_GRACE_MS = 5_000;
/** A clock that is set forward lets alerts off before their time. Those have to come again. */
const TOO_EARLY_MS = 30_000;
/** For this long after asking the system what it holds, a process goes by its own ledger. */
const SURVEY_HOLDS_MS = HOUR_MS;

const ledgerSchema = z.object({
  /** Ids handed to the system, and not yet known to have been shown. */
  booked: z.array(z.string()),
  /** Ids that have been shown, for as long as one of their cues stands. */
  shown: z.array(z.string()),
  /** False while changes are under way, in case the app is killed among them. */
  complete: z.boolean(),
});
type Ledger = z.infer<typeof ledgerSchema>;

const EMPTY_LEDGER: Ledger = { booked: [], shown: [], complete: true };

interface Survey {
  pending: Set<string>;
  shownIds: string[];
}

export interface Agenda {
  cues: readonly Cue[];
  style: AlertStyle;
}

/** Keeps the system's notifications in step with the cues of a run, so that each is announced once. */
export class Scheduler {
  private readonly notifications: Notifications;
  private readonly ledger: StoredNote<Ledger>;
  private inDoubt = false;
  private granted = false;
  /** Unset in a new process, and after changes that failed midway. */
  private surveyed: { atMs: number; terms: string } | undefined;

  constructor(
    platform: Platform,
    private readonly clock: TimeSource,
  ) {
    this.notifications = platform.notifications;
    this.ledger = new StoredNote(platform, { key: "reminders", upgrades: [], schema: ledgerSchema });
  }

  schedule(booking: Booking, style: AlertStyle): Promise<void> {
    const atPhoneMs = this.hasCome(booking.atMs) ? undefined : this.clock.toPhoneMs(booking.atMs);
    return this.notifications.post(toAlert(booking), style, atPhoneMs);
  }

  cancel(id: string): Promise<void> {
    return this.notifications.cancel(id);
  }

  /** Makes the next refill check with the system, whose permissions or alarms may have changed. */
  doubtSystem(): void {
    this.inDoubt = true;
    this.granted = false;
  }

  /** Only a yes is remembered: the runner can allow notifications without opening the app. */
  async mayPost(): Promise<boolean> {
    return (this.granted ||= (await this.notifications.access()) === "granted");
  }

  /** With nothing changed and nothing due, it makes no call to the system and writes nothing. */
  async refillWindow(agenda: Agenda): Promise<void> {
    const ledger = (await this.ledger.read()) ?? EMPTY_LEDGER;
    const { bookings, shown } = this.plan(agenda, ledger.shown);
    const unchanged = isEqual(ledger, { booked: bookings.map(({ id }) => id), shown, complete: true });
    if (unchanged && !this.inDoubt && !this.hasCome(Math.min(...bookings.map(({ atMs }) => atMs)))) return;
    if (bookings.length > 0 && !(await this.mayPost())) return;
    await this.reconcile(agenda, ledger);
  }

  private hasCome(atMs: number): boolean {
    return atMs <= this.clock.nowMs() + IMMINENT_MS;
  }

  /** The bookings for all that has not been shown, and those of `shownIds` that still matter. */
  private plan(
    { cues, style }: Agenda,
    shownIds: readonly string[],
  ): { bookings: Booking[]; shown: string[] } {
    const alerts = shownIds
      .map((id) => ({ id, ...readBookingId(id) }))
      .filter(({ atMs }) => this.hasCome(atMs - TOO_EARLY_MS));
    const untold = cues.filter((cue) => !alerts.some(({ covers }) => covers(cue)));
    const terms = termsOf(style, this.clock.toPhoneMs(0));
    return {
      bookings: planWindow(untold, this.clock.nowMs(), terms),
      shown: alerts.filter(({ covers }) => cues.some(covers)).map(({ id }) => id),
    };
  }

  private async listPending(): Promise<Set<string>> {
    return new Set((await this.notifications.pendingIds()).filter(isBookingId));
  }

  private goneOff({ booked }: Ledger, pending: Set<string>): string[] {
    return booked.filter((id) => !pending.has(id) && this.hasCome(readBookingId(id).atMs));
  }

  private async survey(ledger: Ledger): Promise<Survey> {
    const pending = await this.listPending();
    const tray = await this.notifications.shownIds();
    // Only a restart takes the ongoing notification too, and Android drops the alarms that it slept through.
    const restarted = this.notifications.android !== null && !tray.includes(ONGOING_NOTIFICATION_ID);
    const goneOff = restarted ? [] : this.goneOff(ledger, pending);
    return { pending, shownIds: [...new Set([...ledger.shown, ...goneOff, ...tray.filter(isBookingId)])] };
  }

  /** iOS shows what was booked on time. Android has to be asked, since its alarms can be late. */
  private async inferFrom(ledger: Ledger): Promise<Survey> {
    const ahead = ledger.booked.filter((id) => readBookingId(id).atMs > this.clock.nowMs());
    const mayBeLate = this.notifications.android !== null && ahead.length < ledger.booked.length;
    const pending = mayBeLate ? await this.listPending() : new Set(ahead);
    return { pending, shownIds: [...ledger.shown, ...this.goneOff(ledger, pending)] };
  }

  private async reconcile(agenda: Agenda, ledger: Ledger): Promise<void> {
    const now = { atMs: this.clock.nowMs(), terms: termsOf(agenda.style, this.clock.toPhoneMs(0)) };
    const last = this.surveyed;
    const holds = !this.inDoubt && last?.terms === now.terms && now.atMs - last.atMs < SURVEY_HOLDS_MS;
    try {
      await this.settle(agenda, await (holds ? this.inferFrom(ledger) : this.survey(ledger)));
      if (!holds) this.surveyed = now;
    } catch (error) {
      this.surveyed = undefined;
      this.granted = false;
      throw error;
    }
  }

  private async settle(agenda: Agenda, { pending, shownIds }: Survey): Promise<void> {
    const { bookings, shown } = this.plan(agenda, shownIds);
    // Android goes on listing alarms that a force stop removed, and keeps them inexact after exact ones are allowed.
    const trusted = !(this.inDoubt && this.notifications.android);
    const lateBeforeMs = this.clock.nowMs() - ALARM_GRACE_MS;
    const kept = new Set(
      bookings
        .filter(({ id, atMs }) => trusted && pending.has(id) && atMs >= lateBeforeMs)
        .map(({ id }) => id),
    );

    const unwanted = [...pending].filter((id) => !kept.has(id));
    // Written first, or after a kill a cancelled alert would pass for one that went off.
    if (unwanted.length > 0) await this.ledger.write({ booked: [...kept], shown, complete: false });
    for (const id of unwanted) await this.cancel(id);
    this.inDoubt = false;

    const booked: string[] = [];
    for (const booking of bookings) {
      const isNew = !kept.has(booking.id);
      (isNew && this.hasCome(booking.atMs) ? shown : booked).push(booking.id);
      if (isNew) await this.schedule(booking, agenda.style);
    }
    for (const id of shownIds) if (!shown.includes(id)) await this.notifications.dismiss(id);
    const settled = { booked, shown, complete: true };
    if (!isEqual(settled, (await this.ledger.read()) ?? EMPTY_LEDGER)) await this.ledger.write(settled);
  }
}
