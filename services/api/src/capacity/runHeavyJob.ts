import { Piscina } from "piscina";
import { threadModule } from "../threadModule";
import runHere, { type HeavyJobs, type HeavyTask } from "./heavyJobs";

/** This much takes a few milliseconds, which is less than starting a thread does. */
const MOST_BYTES_HERE = 256 * 2 ** 10;
/** The largest plan takes a thread to about 400 MB. */
const MOST_THREADS = 2;
const IDLE_THREAD_MS = 60_000;

let pool: Piscina<HeavyTask> | undefined;

function startPool(): Piscina<HeavyTask> {
  const { url, argv } = threadModule("heavyJobs", import.meta.url);
  return new Piscina({
    filename: url.href,
    argv,
    minThreads: 0,
    maxThreads: MOST_THREADS,
    idleTimeout: IDLE_THREAD_MS,
    // On Linux, the thread that answers followers then gets a contested core first.
    niceIncrement: 10,
  });
}

/** Runs a job off the thread that answers followers. It takes `json` away from the caller. */
export async function runHeavyJob<Job extends keyof HeavyJobs>(
  job: Job,
  json: Buffer<ArrayBuffer>,
  ...details: Parameters<HeavyJobs[Job]> extends [Uint8Array, ...infer Details] ? Details : never
): Promise<ReturnType<HeavyJobs[Job]>> {
  if (json.length <= MOST_BYTES_HERE) return runHere({ job, json, details }) as ReturnType<HeavyJobs[Job]>;
  pool ??= startPool();
  return pool.run({ job, json, details }, { transferList: [json.buffer] });
}
