const FIRST_RETRY_MS = 5_000;
/** Short enough to catch the few minutes of signal on a ridge. */
const LONGEST_RETRY_MS = 120_000;

/** How long to wait after this many failures in a row. */
export function retryDelayMs(failures: number): number {
  return Math.min(LONGEST_RETRY_MS, FIRST_RETRY_MS * 2 ** (failures - 1));
}
