import { formatDate } from "@ultra/presentation";
import type { RunSummary } from "@ultra/race-engine";

const FILE_NAME_CHARACTERS = 50;

export function runTitle({ raceName }: Pick<RunSummary, "raceName">): string {
  return raceName ?? "Free run";
}

/** Letters and digits only, and few enough that any script fits a file system's 255 bytes. */
export function gpxFileName(
  run: Pick<RunSummary, "raceName" | "startedAtMs" | "timeZone" | "utcOffsetMin">,
): string {
  const title = [...runTitle(run)].slice(0, FILE_NAME_CHARACTERS).join("");
  const words = `${title} ${formatDate(run.startedAtMs, run)}`.match(/[\p{L}\p{M}\p{N}]+/gu) ?? [];
  return `${words.join("-")}.gpx`;
}
