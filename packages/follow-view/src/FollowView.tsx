import { type FollowerViewpoint, formatClock, type RaceZone } from "@ultra/presentation";
import type { FollowedCourse, FollowedRun } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { type ReactElement, type ReactNode, useMemo } from "react";
import type { Choices } from "./choices";
import { courseAsRun } from "./courseAsRun";
import { NowCard } from "./NowCard";
import { PageFooter } from "./PageFooter";
import { PageHeader } from "./PageHeader";
import { onPhoneClock } from "./runTimes";
import { hasStopped, readSituation } from "./situation";
import { StopList } from "./StopList";
import { readDark, readStops } from "./stops";
import { TerrainCard } from "./TerrainCard";
import type { Contact } from "./contact";
import { WaitingCard } from "./WaitingCard";

/** All that the server draws the page from, and hands to the browser to carry on with. */
export interface FollowPageData {
  run: FollowedRun;
  course: FollowedCourse | null;
  nowMs: number;
  choices: Choices;
}

interface FollowViewProps extends FollowPageData {
  /** What a script adds. Absent while the page is plain HTML. */
  live?: { contact: Contact; map: ReactNode; choose(choices: Choices): void; print(): void };
}

const UTC: RaceZone = { timeZone: "UTC" };

export function followTitle({ run, course }: Pick<FollowPageData, "run" | "course">): string {
  return `${run.displayName} · ${course?.raceName ?? "Live tracking"}`;
}

/** Family at home would otherwise read the race's times as their own. */
function ZoneNote({ nowMs, zone }: FollowerViewpoint): ReactElement | null {
  const there = formatClock(nowMs, zone, nowMs);
  if (there === formatClock(nowMs, null, nowMs)) return null;
  return <p className="zone muted on-screen">{`Times are local to the race, where it is ${there}.`}</p>;
}

export function FollowView({ run, choices, live, ...data }: FollowViewProps): ReactElement {
  const course = useMemo(() => courseAsRun(data.course, run.readout), [data.course, run.readout]);
  const { contact = { state: "live" as const, heardAtMs: data.nowMs }, choose, print, map } = live ?? {};
  const nowMs = onPhoneClock(run, data.nowMs);
  // The follower's own lack of signal says nothing about the runner's.
  const situation = readSituation(run, onPhoneClock(run, contact.heardAtMs), course);
  // Only a script can learn the follower's zone.
  const ownZone = live ? null : UTC;
  const zone = (course?.timeZone ?? course?.utcOffsetMin) === undefined ? ownZone : course;
  const units = choices.units ?? run.units;
  const view: FollowerViewpoint = { nowMs, zone, units, situation };

  const stops = useMemo(() => readStops(run, course), [run, course]);
  const dark = useMemo(() => (course ? readDark(run, course, stops) : []), [run, course, stops]);
  const pinned = stops.find(({ checkpoint }) => checkpoint.id === choices.at);
  const title = course?.repeatsEachLap ? "This lap" : "Checkpoints";
  // The page is drawn every second, and the list can be 500 rows long.
  const minuteMs = nowMs - (nowMs % MINUTE_MS);
  const stopList = useMemo(
    () => <StopList {...{ title, stops, print }} view={{ nowMs: minuteMs, zone, units, situation }} />,
    [title, stops, print, minuteMs, zone, units, situation],
  );

  return (
    <div className="follow">
      <PageHeader {...{ run, view, choices, choose, contact }} raceName={course?.raceName} />
      <main>
        <NowCard {...{ run, course, stops, pinned, view }} />
        {live && <ZoneNote {...view} />}
        {stops.length > 0 && !hasStopped(situation) && (
          <WaitingCard {...{ stops, pinned, view, choices, choose }} />
        )}
        <TerrainCard {...{ run, course, dark, view, map }} pinnedId={choices.at} />
        {stops.length > 0 && stopList}
      </main>
      <PageFooter view={view} isLive={live !== undefined} />
    </div>
  );
}
