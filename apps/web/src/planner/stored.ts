// The number is the version of everything that the planner keeps in the browser.
export const STORAGE_PREFIX = "planner.1.";

export function readStored<T>(key: string): T | null {
  try {
    return JSON.parse(localStorage.getItem(STORAGE_PREFIX + key) ?? "null") as T | null;
  } catch {
    return null;
  }
}

/** Null removes the value. Says whether it worked: storage may be full or switched off. */
export function writeStored(key: string, value: unknown): boolean {
  try {
    if (value === null) localStorage.removeItem(STORAGE_PREFIX + key);
    else localStorage.setItem(STORAGE_PREFIX + key, JSON.stringify(value));
    return true;
  } catch {
    return false;
  }
}

/** The keys that begin so. */
export function listStored(beginning: string): string[] {
  return Object.keys(localStorage)
    .filter((key) => key.startsWith(STORAGE_PREFIX + beginning))
    .map((key) => key.slice(STORAGE_PREFIX.length));
}
