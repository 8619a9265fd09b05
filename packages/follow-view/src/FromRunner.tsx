import { describeRunnerMessage, formatAge } from "@ultra/presentation";
import type { FollowedCourse, FollowedRun } from "@ultra/schema";
import type { ReactElement } from "react";

interface FromRunnerProps {
  run: FollowedRun;
  course: FollowedCourse | null;
  /** On the phone's clock. */
  nowMs: number;
}

export function FromRunner({ run, course, nowMs }: FromRunnerProps): ReactElement | null {
  const message = run.state === "finished" ? undefined : run.readout?.message;
  if (!message) return null;
  const stop = course?.checkpoints.find(({ id }) => id === message.checkpointId);
  return (
    <section className="card message" aria-label="From the runner">
      <p className="label">{`From ${run.displayName} · ${formatAge((nowMs - Date.parse(message.at)) / 1_000)}`}</p>
      <p>
        <strong>{describeRunnerMessage(message, stop?.name)}</strong>
      </p>
    </section>
  );
}
