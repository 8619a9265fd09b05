import {
  describeCutoff,
  describeHeading,
  describeWhereabouts,
  type FollowedStop,
  type FollowerViewpoint,
  formatClock,
  formatCount,
  formatCountdown,
  formatDate,
  formatElapsed,
  formatKmOrMiles,
  formatTimeUntil,
  isSilent,
  isThreatened,
  joinFacts,
  labelledTime,
  paceParts,
  secondsUntil,
} from "@ultra/presentation";
import type { FollowedCourse, FollowedRun } from "@ultra/schema";
import { DAY_S } from "@ultra/schema/units";
import type { ReactElement } from "react";
import { Figures } from "./Figures";
import { Facts, Headline, When } from "./Headline";
import { comingBellMs, readoutTimeMs, readResult, startedAtMs } from "./runTimes";
import { hasStopped } from "./situation";
import { StopTimes } from "./StopTimes";

interface NowProps {
  run: FollowedRun;
  course: FollowedCourse | null;
  stops: readonly FollowedStop[];
  /** Has a card of its own, so it is left out here. */
  pinned: FollowedStop | undefined;
  view: FollowerViewpoint;
}

function Start({ run, course, view }: NowProps): ReactElement | null {
  const atMs = startedAtMs(run) ?? (course && Date.parse(course.startTime));
  if (atMs === null) return null;
  const untilS = (atMs - view.nowMs) / 1_000;
  const wait = untilS < 2 * DAY_S ? formatTimeUntil(untilS) : `in ${Math.round(untilS / DAY_S)} days`;
  return (
    <div>
      <Headline
        label="Race day"
        detail={course?.distanceM ? formatKmOrMiles(course.distanceM, view.units) : undefined}
        title={formatDate(atMs, view.zone)}
      />
      <When
        time={labelledTime("Start", atMs, view)}
        countdown={untilS > 0 ? { text: wait } : { text: "no news yet", color: "muted" }}
      />
    </div>
  );
}

function Result({ run, view }: NowProps): ReactElement | null {
  const result = readResult(run);
  if (!result) return null;
  const lap = run.readout?.lap;
  return (
    <div>
      <Headline
        label={view.situation === "finished" || view.situation === "atFinish" ? "Finish time" : "Ended after"}
        detail={`${run.readout?.checkpoints.at(-1)?.estimated ? "At about" : "At"} ${formatClock(result.atMs, view.zone, view.nowMs)}`}
      />
      <div className="spread when">
        <p className="figure result">{formatElapsed(result.elapsedS)}</p>
        {lap && <p className="countdown figure soon">{formatCount(lap.completed, "lap")}</p>}
      </div>
    </div>
  );
}

function Lap({ run: { readout }, course, view }: NowProps): ReactElement | null {
  if (!readout?.lap) return null;
  const { completed, current, total, resting } = readout.lap;
  const bellMs = comingBellMs(readout, course?.lapIntervalMin, view.nowMs);
  const [onLap, beforeLap] = isSilent(view.situation)
    ? ["Last heard on", "Last heard before"]
    : ["Now on", "Resting before"];
  return (
    <div>
      <Headline
        label={resting ? beforeLap : onLap}
        detail={`${formatCount(completed, "lap")} done`}
        title={total === null ? `Lap ${current}` : `Lap ${current} of ${total}`}
      />
      {bellMs !== null && (
        <When
          time={labelledTime("Next bell", bellMs, view)}
          countdown={{ text: `in ${formatCountdown(secondsUntil(bellMs, view))}` }}
        />
      )}
    </div>
  );
}

function Checkpoints({ run: { readout }, stops, pinned, view }: NowProps): ReactElement {
  const current = stops.filter(({ moment }) => moment === "here" || moment === "next");
  // The plan may have been edited or deleted since the phone took its copy.
  const isNextKnown = current.some(({ checkpoint }) => checkpoint.id === readout?.next?.checkpointId);
  return (
    <>
      {current
        .filter((stop) => stop !== pinned)
        .map((stop) => (
          <div key={stop.checkpoint.id}>
            <Headline
              label={stop.moment === "here" ? "Reached" : "Next checkpoint"}
              detail={describeWhereabouts(stop, view)}
              title={stop.checkpoint.name}
            />
            <StopTimes stop={stop} view={view} />
          </div>
        ))}
      {readout?.next && !isNextKnown && (
        <div>
          <Headline label="Next checkpoint" />
          <When
            time={labelledTime("ETA", readoutTimeMs(readout, readout.next.etaS), view)}
            countdown={null}
          />
        </div>
      )}
    </>
  );
}

/** The cutoff that matters most, while it is not safe: what a pacer needs to know. */
function Threat({ run: { readout }, stops, view }: NowProps): ReactElement | null {
  const key = readout?.keyCutoff;
  const stop = stops.find(({ checkpoint }) => checkpoint.id === key?.checkpointId);
  if (!stop?.cutoff || !isThreatened(stop.cutoff)) return null;
  const { deadline, margin, color } = describeCutoff(stop.cutoff, view, stop.checkpoint.name);
  const need = key?.paces && paceParts(key.paces.neededSPerKm, view.units);
  return (
    <div role="group" aria-label="Threatened cutoff">
      <Headline
        label={isSilent(view.situation) ? "When last heard" : "Against the cutoff"}
        title={deadline}
      />
      {need && (
        <div className="when">
          <p className="clock">
            <span className="label">Needs</span>{" "}
            <span className={`figure ${color}`}>
              {need.value}
              <small>{` ${need.unit}`}</small>
            </span>
          </p>
        </div>
      )}
      <Facts facts={[{ text: joinFacts(margin, key?.paces && describeHeading(key.paces, view)), color }]} />
    </div>
  );
}

function partsFor({ situation }: FollowerViewpoint): ((props: NowProps) => ReactElement | null)[] {
  if (situation === "beforeStart") return [Start];
  if (situation === "besideFinish") return [Figures];
  return hasStopped(situation) ? [Result, Figures] : [Threat, Lap, Checkpoints, Figures];
}

/** Answers "where is my runner, and when do they get there?" */
export function NowCard(props: NowProps): ReactElement {
  return (
    <section className="card now" aria-label="Right now">
      {partsFor(props.view).map((Part, index) => (
        <Part key={index} {...props} />
      ))}
    </section>
  );
}
