import { MINUTE_MS } from "@ultra/schema/units";
import type { Platform } from "../../platform/Platform";
import type { DocumentFormat } from "../../storage/documents";
import { readPreference, writePreference } from "../../storage/preferences";

/** Android may end the app after every batch. A process that has lived this long is of the other kind. */
const LASTING_PROCESS_MS = 5 * MINUTE_MS;

/** What one wake leaves for the next, which may be in another process. It is read from storage once. */
export class StoredNote<Value> {
  private value: Value | null | undefined;
  private readonly madeAtMs: number;

  constructor(
    private readonly platform: Platform,
    private readonly format: DocumentFormat<Value> & { key: string },
  ) {
    this.madeAtMs = platform.clock.awakeMs();
  }

  async read(): Promise<Value | null> {
    if (this.value === undefined) this.value = await readPreference(this.platform, this.format);
    return this.value;
  }

  /** For a change whose loss only costs the next process a repeated call. A lasting process keeps it in memory. */
  async jot(value: Value): Promise<void> {
    if (this.platform.clock.awakeMs() - this.madeAtMs < LASTING_PROCESS_MS) return this.write(value);
    this.value = value;
  }

  async write(value: Value | null): Promise<void> {
    this.value = value;
    // A full disk must not silence reminders. The run screen already tells the runner of it.
    await writePreference(this.platform, this.format, value).catch(() => undefined);
  }
}
