/** By the start of PostgreSQL's or the system's code. An error's own message may quote a row. */
const STORAGE_FAILURES: [code: RegExp, words: string][] = [
  [/^(53100|ENOSPC)/, "the database's disk is full"],
  [/^53200/, "the database is out of memory"],
  [/^(58|XX00[12])/, "the database cannot read or write its files"],
  [/^25006/, "the database is read-only"],
];
const OTHER_FAILURES: typeof STORAGE_FAILURES = [
  [/^53300/, "the database has too many connections"],
  [/^(57P0|08|ECONNRE|ENOTFOUND|ETIMEDOUT)/, "the database has stopped or cannot be reached"],
  [/^28/, "the database refuses the user or password in DATABASE_URL"],
  [/^42501/, "the database user lacks a permission"],
  [/^57014/, "the database cancelled a slow statement"],
  [/^40/, "two requests clashed in the database"],
];

export function describeFailure(code = ""): string | undefined {
  return [...STORAGE_FAILURES, ...OTHER_FAILURES].find(([pattern]) => pattern.test(code))?.[1];
}

/** Whether other writes are likely to fail in the same way. */
export function isStorageFailure(code = ""): boolean {
  return STORAGE_FAILURES.some(([pattern]) => pattern.test(code));
}

export const DISK_FULL_CODE = "53100";
