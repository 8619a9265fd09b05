import type { Platform } from "../../platform/Platform";
import type { DocumentFormat } from "../../storage/documents";
import { readPreference, writePreference } from "../../storage/preferences";

/** What one wake leaves for the next, which may be in another process. It is read from storage once. */
export class StoredNote<Value> {
  private value: Value | null | undefined;

  constructor(
    private readonly platform: Platform,
    private readonly format: DocumentFormat<Value> & { key: string },
  ) {}

  async read(): Promise<Value | null> {
    if (this.value === undefined) this.value = await readPreference(this.platform, this.format);
    return this.value;
  }

  async write(value: Value | null): Promise<void> {
    this.value = value;
    // A full disk must not silence reminders. The run screen already tells the runner of it.
    await writePreference(this.platform, this.format, value).catch(() => undefined);
  }
}
