import { describeSightingFault, describeSightingTimes, type FollowerViewpoint } from "@ultra/presentation";
import { findSightingFault, readLastWord, type SightingTimes, sightingTimes } from "@ultra/race-engine";
import type { FollowedCourse, FollowedRun, SightingInput } from "@ultra/schema";
import { type ReactElement, useState } from "react";
import type { CrewTools, QueuedSighting } from "./crewTools";
import { fromTypedTime, toTypedTime } from "./typedTime";

type Times = Omit<SightingTimes, "lastAtMs">;

interface TimesFormProps {
  times: Times | null;
  view: FollowerViewpoint;
  save(times: Times): void;
  cancel(): void;
}

function TimesForm({ times, view: { zone, nowMs }, save, cancel }: TimesFormProps): ReactElement {
  const [seenIn, setSeenIn] = useState(toTypedTime(times?.arrivedAtMs ?? nowMs, zone));
  const [seenOut, setSeenOut] = useState(times?.leftAtMs ? toTypedTime(times.leftAtMs, zone) : "");
  return (
    <form
      className="times"
      onSubmit={(event) => {
        event.preventDefault();
        const arrivedAtMs = fromTypedTime(seenIn, times?.arrivedAtMs ?? nowMs, zone);
        save({ arrivedAtMs, leftAtMs: seenOut ? fromTypedTime(seenOut, arrivedAtMs, zone) : null });
      }}
    >
      <label>
        <span className="label">Time in</span>
        <input type="time" required value={seenIn} onChange={({ target }) => setSeenIn(target.value)} />
      </label>
      <label>
        <span className="label">Time out, if gone</span>
        <input type="time" value={seenOut} onChange={({ target }) => setSeenOut(target.value)} />
      </label>
      <button>Save</button>
      <button type="button" className="quiet" onClick={cancel}>
        Cancel
      </button>
    </form>
  );
}

function delivery(queued: QueuedSighting | undefined): string {
  if (queued?.state === "refused") return "Not sent";
  return queued?.state === "waiting"
    ? "Not sent yet. It goes when this page has signal."
    : "Sent to everyone following";
}

interface SeenHereProps {
  run: FollowedRun;
  course: FollowedCourse;
  checkpointId: string;
  view: FollowerViewpoint;
  tools: CrewTools;
  /** Keeps the card on this station, so that a slip can be put right. */
  onReport(): void;
}

/** The crew's own word on the runner, in and out. */
export function SeenHere({ run, course, checkpointId, view, tools, onReport }: SeenHereProps): ReactElement {
  const [isEditing, setIsEditing] = useState(false);
  const [fault, setFault] = useState<string | null>(null);
  const [replaced, setReplaced] = useState<Times | null>(null);
  const word = readLastWord(run, Date.parse(course.startTime));
  const queued = tools.notebook.queue.find((entry) => entry.checkpointId === checkpointId);
  const known = queued ? queued.times : run.sightings.find((one) => one.checkpointId === checkpointId);
  const times = known ? sightingTimes(known, word.clockAheadMs) : null;

  function report(next: Times | null, replaces: Times | null = null): void {
    const instant = (atMs: number): string => new Date(atMs - word.clockAheadMs).toISOString();
    const input: SightingInput | null = next && {
      arrivedAt: instant(next.arrivedAtMs),
      ...(next.leftAtMs !== null && { leftAt: instant(next.leftAtMs) }),
    };
    // Sightings may have been corrected since the page last heard, so only the server says whether they clash.
    const found =
      input &&
      findSightingFault(course, word, [], { ...input, checkpointId }, view.nowMs - word.clockAheadMs);
    setFault(found && describeSightingFault(found, new Map()));
    if (found) return;
    tools.report(checkpointId, input);
    setReplaced(replaces);
    setIsEditing(false);
    onReport();
  }

  const arrivingNow = { arrivedAtMs: view.nowMs, leftAtMs: null };
  const key = (label: string, act: () => void, look?: string): ReactElement => (
    <button key={label} type="button" className={look} onClick={act}>
      {label}
    </button>
  );
  const keys = times
    ? [
        times.leftAtMs === null &&
          key(
            "Seen leaving",
            () => report({ ...times, leftAtMs: Math.max(view.nowMs, times.arrivedAtMs) }, times),
            "main",
          ),
        course.repeatsEachLap &&
          key("Seen here again", () => report(arrivingNow, times), times.leftAtMs ? "main" : "quiet"),
        key("Change times", () => setIsEditing(true), "quiet"),
        key("Take back", () => report(null, times), "quiet"),
      ]
    : [
        key("Seen here", () => report(arrivingNow), "main"),
        key("Enter a time", () => setIsEditing(true), "quiet"),
      ];

  return (
    <div className="lay-out seen" role="group" aria-label="Sighting">
      {times && (
        <div>
          <p className="title">{describeSightingTimes(times, view)}</p>
          <p className={queued && queued.state !== "sent" ? "warning" : "muted"}>{delivery(queued)}</p>
        </div>
      )}
      {isEditing ? (
        <TimesForm
          times={times}
          view={view}
          save={(next) => report(next, times)}
          cancel={() => setIsEditing(false)}
        />
      ) : (
        <div className="actions">
          {keys}
          {replaced && key("Undo", () => report(replaced), "quiet")}
        </div>
      )}
      {fault && (
        <p role="alert" className="behind">
          {fault}
        </p>
      )}
      {!times && <p className="muted">If the phone is silent, a sighting gives everyone fresh times.</p>}
    </div>
  );
}
