import {
  describeClockError,
  type FollowedStop,
  type FollowerViewpoint,
  formatClock,
  type RaceZone,
} from "@ultra/presentation";
import { phoneClockErrorMs, type Stretch } from "@ultra/race-engine";
import type { FollowedCheckpoint, FollowedCourse, FollowedRun } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { type ReactElement, type ReactNode, useMemo } from "react";
import type { Choices } from "./choices";
import { courseAsRun } from "./courseAsRun";
import { CrewBar } from "./crew/CrewBar";
import { type CrewTools, nextCrewStop } from "./crew/crewTools";
import { FromRunner } from "./FromRunner";
import { NowCard } from "./NowCard";
import { PageFooter } from "./PageFooter";
import { PageHeader } from "./PageHeader";
import { onPhoneClock } from "./runTimes";
import { hasStopped, readSituation } from "./situation";
import { StopList } from "./StopList";
import { readDark, readStops } from "./stops";
import { readStretch, stretchAsDrawn } from "./stretch";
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
  live?: {
    contact: Contact;
    /** The link, for the printed sheet. */
    address: string;
    map(marks: { pinnedId?: string; stretch: Stretch | null }): ReactNode;
    choose(choices: Choices): void;
    print(): void;
    crewTools: CrewTools;
  };
}

const UTC: RaceZone = { timeZone: "UTC" };

export function followTitle({ run, course }: Pick<FollowPageData, "run" | "course">): string {
  return `${run.displayName} · ${course?.raceName ?? "Live tracking"}`;
}

/** A crew who have chosen no station are shown the next one at which they can meet the runner. */
function pinnedStop(
  run: FollowedRun,
  stops: readonly FollowedStop[],
  { at }: Choices,
): FollowedStop | undefined {
  return (
    stops.find(({ checkpoint }) => checkpoint.id === at) ?? (run.isCrew ? nextCrewStop(stops) : undefined)
  );
}

export function pinnedCheckpoint({
  run,
  course,
  choices,
}: Omit<FollowPageData, "nowMs">): FollowedCheckpoint | undefined {
  return pinnedStop(run, readStops(run, courseAsRun(course, run.readout)), choices)?.checkpoint;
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
  const stops = useMemo(() => readStops(run, course), [run, course]);
  // The follower's own lack of signal says nothing about the runner's.
  const situation = readSituation(run, onPhoneClock(run, contact.heardAtMs), course, stops);
  // Only a script can learn the follower's zone.
  const ownZone = live ? null : UTC;
  const zone = (course?.timeZone ?? course?.utcOffsetMin) === undefined ? ownZone : course;
  const { isCrew } = run;
  const units = choices.units ?? run.units;
  const view: FollowerViewpoint = { nowMs, zone, units, situation, isCrew };
  const tools = isCrew ? live?.crewTools : undefined;
  const travel = tools?.notebook.travel;
  const clockErrorMs = phoneClockErrorMs(run);

  const dark = useMemo(() => (course ? readDark(run, course, stops) : []), [run, course, stops]);
  const pinned = pinnedStop(run, stops, choices);
  const pinnedId = pinned?.checkpoint.id;
  const title = course?.repeatsEachLap ? "This lap" : "Checkpoints";
  // The page is drawn every second, and the list can be 500 rows long.
  const minuteMs = nowMs - (nowMs % MINUTE_MS);
  const stopList = useMemo(
    () => (
      <StopList
        {...{ title, stops, travel, choices, choose, print }}
        view={{ nowMs: minuteMs, zone, units, situation, isCrew }}
      />
    ),
    [title, stops, travel, choices, choose, print, minuteMs, zone, units, situation, isCrew],
  );
  const stretch = useMemo(
    () => readStretch(run, course, stops, situation, minuteMs),
    [run, course, stops, situation, minuteMs],
  );
  const drawn = useMemo(
    () => course && stretch && stretchAsDrawn(stretch, run, course.lengthM),
    [run, course, stretch],
  );

  return (
    <div className="follow">
      <PageHeader {...{ run, stops, view, choices, choose, contact }} raceName={course?.raceName}>
        {live && <p className="on-paper" data-address={live.address} />}
        {isCrew && course && <CrewBar course={course} tools={tools} />}
      </PageHeader>
      <main>
        <FromRunner {...{ run, course, nowMs }} />
        <NowCard {...{ run, course, stops, pinned, stretch, view }} />
        {Math.abs(clockErrorMs) > MINUTE_MS && (
          <p className="zone warning">{describeClockError(clockErrorMs)}</p>
        )}
        {live && <ZoneNote {...view} />}
        {course && stops.length > 0 && !hasStopped(situation) && (
          <WaitingCard {...{ run, course, stops, pinned, view, choices, choose, tools }} />
        )}
        <TerrainCard
          {...{ run, course, dark, stretch, pinnedId, view }}
          map={map?.({ pinnedId, stretch: drawn })}
        />
        {stops.length > 0 && stopList}
      </main>
      <PageFooter view={view} isLive={live !== undefined} />
    </div>
  );
}
