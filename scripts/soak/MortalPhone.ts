import type { Fix } from "@ultra/race-engine";
import { selectStorageFull } from "../../apps/mobile/src/state/run/selectors";
import type { TestPhone } from "../../apps/mobile/src/testing/testPhone";

/** Kills the app, and keeps count of which batches a kill may excuse it from having stored. */
export class MortalPhone {
  kills = 0;
  readonly batches = { delivered: 0, interruptedByKill: 0, heldOnFullDiskAtKill: 0 };
  /** The batches that must be in the journal, each known by its first latitude. */
  readonly stored: number[] = [];
  private readonly held: number[] = [];
  private onKilled: (() => void) | undefined;

  constructor(private readonly phone: TestPhone) {}

  kill(): void {
    this.phone.kill();
    this.kills++;
    this.batches.heldOnFullDiskAtKill += this.held.splice(0).length;
    this.onKilled?.();
  }

  killAtStatement(count: number): void {
    const { disk } = this.phone.device;
    let left = count;
    disk.beforeStatement = () => {
      if (--left > 0) return;
      disk.beforeStatement = undefined;
      this.kill();
    };
  }

  /** False if the app was killed before the work was done. */
  survives(work: () => Promise<unknown>): Promise<boolean> {
    return new Promise((resolve, reject) => {
      this.onKilled = () => resolve(false);
      work().then(() => resolve(true), reject);
    });
  }

  /** Given several batches, it hands over each without waiting for the upload that the one before began. */
  async feed(batches: Fix[][]): Promise<boolean> {
    const { phone, kills } = this;
    this.batches.delivered += batches.length;
    const survived = await this.survives(async () => {
      const tasks: Promise<void>[] = [];
      for (const batch of batches) {
        tasks.push(phone.feed(batch));
        await new Promise(setImmediate);
        if (this.kills > kills) return;
      }
      await Promise.all(tasks);
    });
    if (survived) this.held.push(...batches.flatMap(([first]) => first?.lat ?? []));
    else this.batches.interruptedByKill += batches.length;
    if (!phone.select(selectStorageFull)) this.stored.push(...this.held.splice(0));
    return survived;
  }
}
