import pLimit from "p-limit";
import { MINUTE_MS } from "@ultra/schema/units";
import { z } from "zod";
import type { LockScreenContent } from "../../platform/lockScreen/lockScreenTypes";
import type { Platform, Unsubscribe } from "../../platform/Platform";
import type { TimeSource } from "../clock/RunClock";
import { StoredNote } from "../alerts/StoredNote";

const THROTTLE_MS = 15_000;
/** Locked, and with only the figures moving: every third batch of fixes, or every second in battery saver. */
const ROUTINE_MS = 40_000;
const RENEW_AFTER_MS = 10 * MINUTE_MS;
const TIMER_SLACK_MS = 2_000;
/** One that the system ends stays in view for hours, frozen and out of reach. So the app ends it first. */
const END_BEFORE_LAPSE_MS = 2 * MINUTE_MS;

const showingSchema = z.object({
  /** Null once it has lapsed, for as long as the runner has not renewed it. */
  id: z.string().nullable(),
  runId: z.string(),
  startedAtMs: z.number(),
  /** Null where a process that lives on between batches keeps it in memory, to spare the storage. */
  sentAtMs: z.number().nullable(),
});
type Showing = z.infer<typeof showingSchema>;

export interface ActivitySubject {
  runId: string;
  /** Worded only when it is sent. */
  content(): LockScreenContent;
}

/** All that a runner would act on: a change in any of it goes out as soon as the throttle allows. */
function newsOf({ state, title, figure, figureCaption, cutoff, due, task, path }: LockScreenContent): string {
  const { timer, text, color } = figure;
  // Off course, the figure is the way back.
  const anchor = state === "offCourse" ? text : timer?.countsDown ? timer.toMs : timer?.fromMs;
  return JSON.stringify([state, title, color, anchor, figureCaption, cutoff?.color, due, due && task, path]);
}

/** The run on the lock screen: one at a time, across relaunches, and updated at most once in 15 s. */
export class LiveActivity {
  private readonly showing: StoredNote<Showing>;
  private readonly inTurn = pLimit(1);
  private orphansEnded = false;
  private updatedAtMs: number | undefined;
  private sentNews: string | undefined;
  private refusedAtMs = -Infinity;
  private stopTimer: Unsubscribe | undefined;

  constructor(
    private readonly platform: Platform,
    private readonly clock: TimeSource,
  ) {
    this.showing = new StoredNote(platform, { key: "liveActivity", upgrades: [], schema: showingSchema });
  }

  /** When the system will end it, if it will. */
  async lapsesAtMs(): Promise<number | null> {
    const { lifetimeMs } = this.platform.lockScreen;
    const showing = await this.showing.read();
    return showing && lifetimeMs !== null ? showing.startedAtMs + lifetimeMs : null;
  }

  /** Starts one if the run has none, or only an ageing one, and the system would allow it now. */
  start({ runId, content }: ActivitySubject): Promise<void> {
    return this.inTurn(async () => {
      const { lockScreen, appState } = this.platform;
      const lapses = lockScreen.lifetimeMs !== null;
      if (lapses && !appState.isForeground()) return;
      const showing = await this.showing.read();
      const nowMs = this.clock.nowMs();
      if (
        showing?.id &&
        showing.runId === runId &&
        !(lapses && nowMs - showing.startedAtMs >= RENEW_AFTER_MS)
      )
        return;
      if (Math.abs(nowMs - this.refusedAtMs) < THROTTLE_MS) return;

      this.refusedAtMs = nowMs;
      const id = await lockScreen.start(content());
      if (id === null) return;
      this.refusedAtMs = -Infinity;
      this.updatedAtMs = undefined;
      await this.showing.write({ id, runId, startedAtMs: nowMs, sentAtMs: nowMs });
      await this.endAllBut(id);
    });
  }

  /** What the throttle holds back goes out with a later call, or by a timer where timers run. */
  update(subject: ActivitySubject): Promise<void> {
    return this.inTurn(async () => {
      this.stopTimer?.();
      const showing = await this.readShowing();
      if (!this.orphansEnded) await this.endAllBut(showing?.id);
      if (showing?.runId !== subject.runId || showing.id === null) return;
      const nowMs = this.clock.nowMs();
      if (nowMs >= ((await this.lapsesAtMs()) ?? Infinity) - END_BEFORE_LAPSE_MS) {
        await this.platform.lockScreen.end(showing.id);
        return this.showing.write({ ...showing, id: null });
      }

      const sentAtMs = this.updatedAtMs ?? showing.sentAtMs;
      // An earlier process that left no time may have sent one just now.
      if (sentAtMs === null) await this.showing.write({ ...showing, sentAtMs: nowMs });
      const dueMs = (sentAtMs ?? nowMs) + THROTTLE_MS;
      if (nowMs < dueMs) return this.updateAt(dueMs, subject);

      const content = subject.content();
      const news = newsOf(content);
      const isRoutine = news === this.sentNews && !this.platform.appState.isForeground();
      if (isRoutine && nowMs < (this.updatedAtMs ?? -Infinity) + ROUTINE_MS) return;

      const notedMs = this.updatedAtMs === undefined ? nowMs : null;
      if (notedMs !== showing.sentAtMs) await this.showing.write({ ...showing, sentAtMs: notedMs });
      this.updatedAtMs = nowMs;
      if (!(await this.platform.lockScreen.update(showing.id, content))) await this.showing.write(null);
      this.sentNews = news;
    });
  }

  /** The result of a finished run stays in view for a while. */
  end(result?: ActivitySubject): Promise<void> {
    return this.inTurn(async () => {
      this.stopTimer?.();
      const showing = await this.showing.read();
      if (!this.orphansEnded) await this.endAllBut(showing?.id);
      if (!showing) return;
      const content = result?.runId === showing.runId ? result.content() : undefined;
      if (showing.id !== null) await this.platform.lockScreen.end(showing.id, content);
      await this.showing.write(null);
    });
  }

  /** After run time has gone back, the times noted before lie in the future, and would hold up every update. */
  private async readShowing(): Promise<Showing | null> {
    const showing = await this.showing.read();
    const nowMs = this.clock.nowMs();
    if (!showing || (this.updatedAtMs ?? showing.sentAtMs ?? showing.startedAtMs) <= nowMs) return showing;
    this.updatedAtMs = undefined;
    await this.showing.write({
      ...showing,
      startedAtMs: Math.min(showing.startedAtMs, nowMs),
      sentAtMs: nowMs,
    });
    return this.showing.read();
  }

  private async endAllBut(keptId?: string | null): Promise<void> {
    const { lockScreen } = this.platform;
    this.orphansEnded = true;
    for (const id of await lockScreen.activeIds()) if (id !== keptId) await lockScreen.end(id);
  }

  private updateAt(dueMs: number, subject: ActivitySubject): void {
    this.stopTimer = this.platform.clock.every(dueMs - this.clock.nowMs(), () => {
      this.stopTimer?.();
      // A late timer was frozen with the app. Whatever woke the app is about to bring newer state.
      if (this.clock.nowMs() - dueMs < TIMER_SLACK_MS) this.update(subject).catch(this.platform.reportError);
    });
  }
}
