import isEqual from "fast-deep-equal";
import { z } from "zod";
import type { AlertStyle, Notifications } from "../../platform/notifications/notificationTypes";
import type { Platform } from "../../platform/Platform";
import type { TimeSource } from "../clock/RunClock";
import { isBookingId, planWindow, readBookingId, toAlert, type Booking, type Cue } from "./alertWindow";
import { StoredNote } from "./StoredNote";

/** iOS cuts a date to whole seconds, and both systems drop one that has passed. */
const IMMINENT_MS = 2_000;
/** An exact alarm may be going off at this very moment. Only after this is it late. */
const ALARM_GRACE_MS = 5_000;
/** A clock that is set forward lets alerts off before their time. Those have to come again. */
const TOO_EARLY_MS = 30_000;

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

export interface Agenda {
  cues: readonly Cue[];
  style: AlertStyle;
}

/** Keeps the system's notifications in step with the cues of a run, so that each is announced once. */
export class Scheduler {
  private readonly notifications: Notifications;
  private readonly ledger: StoredNote<Ledger>;
  private inDoubt = false;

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
  }

  /** With nothing changed and nothing due, it makes no call to the system and writes nothing. */
  async refillWindow(agenda: Agenda): Promise<void> {
    const ledger = (await this.ledger.read()) ?? EMPTY_LEDGER;
    const { bookings, shown } = this.plan(agenda, ledger.shown);
    const unchanged = isEqual(ledger, { booked: bookings.map(({ id }) => id), shown, complete: true });
    if (unchanged && !this.inDoubt && !this.hasCome(Math.min(...bookings.map(({ atMs }) => atMs)))) return;
    if (bookings.length > 0 && (await this.notifications.access()) !== "granted") return;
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
    const terms = [style.sound, style.vibration, this.clock.toPhoneMs(0)].map(Number).join();
    return {
      bookings: planWindow(untold, this.clock.nowMs(), terms),
      shown: alerts.filter(({ covers }) => cues.some(covers)).map(({ id }) => id),
    };
  }

  private async survey(ledger: Ledger): Promise<{ pending: Set<string>; shownIds: string[] }> {
    const pending = new Set((await this.notifications.pendingIds()).filter(isBookingId));
    const tray = await this.notifications.shownIds();
    // Only a restart takes the ongoing notification too, and Android drops the alarms that it slept through.
    const restarted = this.notifications.android !== null && tray.length === 0;
    const goneOff = restarted
      ? []
      : ledger.booked.filter((id) => !pending.has(id) && this.hasCome(readBookingId(id).atMs));
    return { pending, shownIds: [...new Set([...ledger.shown, ...goneOff, ...tray.filter(isBookingId)])] };
  }

  private async reconcile(agenda: Agenda, ledger: Ledger): Promise<void> {
    const { pending, shownIds } = await this.survey(ledger);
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
