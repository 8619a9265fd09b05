import type { Phase } from "@ultra/schema";

export interface Words {
  text: string;
  color: string;
  /** Where the system can, it ticks this in place of the text. Times are on the phone's clock. */
  timer?: {
    fromMs: number;
    toMs: number;
    countsDown: boolean;
    /** Follows a countdown, which the system draws as "7:30" or "1:07:30", like a time of day. */
    unit?: string;
  };
}

/** Finished text and colours: the iOS layout runs outside the app and can call none of its code. */
export interface LockScreenContent {
  state: Phase;
  colors: { tint: string; onTint: string; muted: string; warning: string; background: string };
  label: string;
  title: Words;
  figure: Words;
  figureCaption: string;
  /** From 0 to 1 along the leg. */
  progress?: number;
  distance: Words;
  /** Pace, delta and elapsed time, as far as they apply. */
  stats: Words[];
  cutoff?: Words;
  /** What is due now, or else the next task. */
  task?: Words;
  /** Set while a reminder is due: the one that `task` names and the buttons answer. */
  due?: { id: string; atMs: number };
  /** The screen that a tap opens. */
  path: string;
  /** The time of day at which this was true. */
  asOf: string;
  staleAtMs: number;
}

/** The system's place for a run in progress: a live activity on iOS, an ongoing notification on Android. */
export interface LockScreen {
  /** How long the system lets one live. Null where it lasts; such a one also starts from the background. */
  lifetimeMs: number | null;
  activeIds(): Promise<string[]>;
  /** Null when the runner has turned live activities off. */
  start(content: LockScreenContent): Promise<string | null>;
  /** False when it is gone: dismissed by the runner, or ended by the system. */
  update(id: string, content: LockScreenContent): Promise<boolean>;
  /** A result stays in view for a while. Without one it goes at once. */
  end(id: string, result?: LockScreenContent): Promise<void>;
}
