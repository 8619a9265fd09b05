import { readDurationS, readLocalTime } from "@ultra/course-files";
import { formatClock, IN_THE_DARK, joinFacts, unbroken } from "@ultra/presentation";
import { isDarkAt } from "@ultra/race-engine";
import type { ComponentProps, ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { describeElapsed } from "../form/fieldText";
import { DurationField } from "../parts/fields";
import { useEditor, useTyped } from "./editorContext";

/** A time since the start. Beneath it stands how it was understood, since "45" is hours. */
export function RaceTimeField(field: ComponentProps<typeof DurationField>): ReactElement {
  const elapsedS = readDurationS(useWatch({ name: field.name }) ?? "");
  const timeZone = useTyped("timeZone");
  const atMs = Number(readLocalTime(useTyped("startTime"), timeZone)) + elapsedS * 1000;
  const sunPlace = useEditor().course?.sunPlace ?? null;
  const isTime = !Number.isNaN(new Date(atMs).getTime());
  const understood = joinFacts(
    describeElapsed(elapsedS),
    isTime && formatClock(atMs, { timeZone }, 0),
    isTime && isDarkAt(sunPlace, atMs) && IN_THE_DARK,
  );
  return <DurationField hint={!Number.isNaN(elapsedS) && unbroken(understood)} {...field} />;
}
