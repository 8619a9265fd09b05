import { readLocalTime } from "@ultra/course-files";
import { describeVerdict, formatClock, formatTimeSpan, isThreatened } from "@ultra/presentation";
import { type Context, createContext, type ReactElement, use } from "react";
import { judgeRow } from "../form/plannedCutoff";
import type { CheckpointRow } from "../form/planForm";
import { useLengths, useTyped } from "./editorContext";

/** Apart from the rows' own props, so that adding a row does not draw every other again. */
export const LastRowIndex: Context<number> = createContext(0);

export function CutoffHint({ row }: { row: CheckpointRow }): ReactElement | null {
  const lastRow: CheckpointRow | undefined = useTyped(`checkpoints.${use(LastRowIndex)}`);
  const timing = {
    ...useLengths(),
    startTime: useTyped("startTime"),
    timeZone: useTyped("timeZone"),
    lapIntervalMin: useTyped("lapIntervalMin"),
    usualStop: useTyped("usualStop"),
  };
  const cutoff = judgeRow(timing, row, lastRow ?? row);
  if (!cutoff) return null;
  const afterS = (cutoff.atMs - Number(readLocalTime(timing.startTime, timing.timeZone))) / 1000;
  if (afterS <= 0) return <span className="error">Before the start</span>;
  return (
    <>
      {formatClock(cutoff.atMs, timing, 0)}, after {formatTimeSpan(afterS)}
      <br />
      <span className={isThreatened(cutoff) ? "error" : undefined}>{describeVerdict(cutoff)}</span>
    </>
  );
}
