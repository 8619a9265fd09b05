export interface Speech {
  /** Resolves once the text is queued behind whatever is being said. */
  say(text: string): Promise<void>;
  isSpeaking(): Promise<boolean>;
  stop(): Promise<void>;
}

/** The sound that loops while the app is alive. What outlives the app is booked through `Notifications`. */
export interface Alarm {
  system: "ios" | "android" | "browser";
  /** Harmless while it rings, and starts it again after an interruption such as a call. */
  ring(): Promise<void>;
  stop(): Promise<void>;
  /** Android only. The Clock app's timer needs nothing of this app, and cannot be cancelled by it. */
  setClockTimer: ((seconds: number, label: string) => Promise<unknown>) | null;
}
