import {
  describeCutoff,
  describeUnderNeed,
  describeStretch,
  describeWhereabouts,
  findOverdueStop,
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
import { isHeadingOn, type Stretch } from "@ultra/race-engine";
import type { FollowedCourse, FollowedRun } from "@ultra/schema";
import { DAY_S } from "@ultra/schema/units";
import type { ReactElement } from "react";
import { Figures } from "./Figures";
import { Facts, Headline, When } from "./Headline";
import { comingBellMs, readoutTimeMs, readResult, startedAtMs } from "./runTimes";
import { hasStopped } from "./situation";
import { comingVisit, isToCome } from "./stops";
import { StopTimes } from "./StopTimes";

interface NowProps {
  run: FollowedRun;
  course: FollowedCourse | null;
  stops: readonly FollowedStop[];
  /** Has a card of its own, so it is left out here. */
  pinned: FollowedStop | undefined;
  stretch: Stretch | null;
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

function Probably({ stretch, stops, view }: NowProps): ReactElement | null {
  if (!stretch) return null;
  // Someone who stands at that station must not take this as a reason to leave it.
  const overdue = view.situation === "overdue" && findOverdueStop(stops, view.nowMs);
  const { between, detail } = describeStretch(stretch, stops, view.units);
  return (
    <div role="group" aria-label="Estimate">
      <Headline
        label={overdue ? `If past ${overdue.checkpoint.name} unseen` : "Probably now"}
        title={between}
      />
      <Facts facts={[{ text: detail }]} />
    </div>
  );
}

/** With no word of arrivals the runner still goes on, so the checkpoints that they should be past by now give way. */
function stopsAtHand({ run, stops, view }: NowProps): { label: string; stop: FollowedStop }[] {
  const isByPlan = !run.readout && !run.sightingForecast;
  const here = stops.find(({ moment }) => moment === "here");
  const next = stops.find(isToCome) ?? stops.find(({ nextLap }) => nextLap);
  const overdue = view.situation === "overdue" && findOverdueStop(stops, view.nowMs);
  const isPast = ({ likely }: FollowedStop): boolean =>
    (isByPlan || isSilent(view.situation)) && !!likely && likely.lateMs < view.nowMs;
  const hasMovedOn = next && isPast(next);
  const probable = hasMovedOn && stops.find((stop) => isToCome(stop) && !isPast(stop));
  const hasTime = next && (next.etaMs ?? next.likely ?? next.nextLap) !== null;
  const byPlan = isByPlan && run.position ? "Next by the plan" : null;
  return [
    !hasMovedOn && here && { label: "Reached", stop: here },
    !hasMovedOn &&
      hasTime &&
      next !== here && { label: byPlan ?? "Next checkpoint", stop: comingVisit(next) },
    overdue && { label: "Not reported at", stop: overdue },
    probable && { label: overdue ? "After that" : (byPlan ?? "Probably next"), stop: probable },
  ].flatMap((shown) => shown || []);
}

function Checkpoints(props: NowProps): ReactElement {
  const {
    run: { readout },
    stops,
    pinned,
    view,
  } = props;
  // The plan that the phone runs may not have reached the server.
  const isNextKnown = stops.some(({ checkpoint }) => checkpoint.id === readout?.next?.checkpointId);
  return (
    <>
      {stopsAtHand(props)
        .filter(({ stop }) => stop.checkpoint !== pinned?.checkpoint)
        .map(({ label, stop }) => (
          <div key={stop.checkpoint.id}>
            <Headline label={label} detail={describeWhereabouts(stop, view)} title={stop.checkpoint.name} />
            <StopTimes stop={stop} view={view} />
          </div>
        ))}
      {readout?.next && !isNextKnown && isHeadingOn(readout) && (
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
function Threat({ run: { readout, sightingForecast }, stops, view }: NowProps): ReactElement | null {
  const key = sightingForecast ? undefined : readout?.keyCutoff;
  const stop = sightingForecast
    ? stops.find((ahead) => isToCome(ahead) && isThreatened(ahead.cutoff))
    : stops.find(({ checkpoint }) => checkpoint.id === key?.checkpointId);
  if (!stop?.cutoff || !isThreatened(stop.cutoff)) return null;
  const { deadline, margin, color } = describeCutoff(stop.cutoff, view, stop.checkpoint.name);
  const need = key?.paces && paceParts(key.paces.neededSPerKm, view.units);
  const nearer = stops.find(({ checkpoint }) => checkpoint.id === key?.paces?.toCheckpointId);
  return (
    <div role="group" aria-label="Threatened cutoff">
      <Headline
        label={
          isSilent(view.situation) ? `When last ${sightingForecast ? "seen" : "heard"}` : "Against the cutoff"
        }
        title={deadline}
      />
      {need && (
        <div className="when">
          <p className="clock">
            <span className="label">{nearer ? `To ${nearer.checkpoint.name}, needs` : "Needs"}</span>{" "}
            <span className={`figure ${color}`}>
              {need.value}
              <small>{` ${need.unit}`}</small>
            </span>
          </p>
        </div>
      )}
      <Facts
        facts={[{ text: key?.paces ? describeUnderNeed(margin, key.paces, view) : joinFacts(margin), color }]}
      />
    </div>
  );
}

function partsFor({ situation }: FollowerViewpoint): ((props: NowProps) => ReactElement | null)[] {
  if (situation === "beforeStart") return [Start];
  if (situation === "noNews") return [Start, Probably, Checkpoints];
  if (situation === "besideFinish") return [Figures];
  return hasStopped(situation) ? [Result, Figures] : [Probably, Threat, Lap, Checkpoints, Figures];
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
