import {
  deltaLabel,
  describeNewFinish,
  distanceParts,
  type FollowerViewpoint,
  formatElapsed,
  formatElevation,
  formatKmOrMiles,
  formatPacePerUnit,
  isSilent,
  roughDeltaText,
  type StopFact,
  UNKNOWN,
} from "@ultra/presentation";
import { isHeadingOn } from "@ultra/race-engine";
import type { FollowedCourse, FollowedRun, SharedReadout } from "@ultra/schema";
import type { ReactElement } from "react";
import { elapsedS } from "./runTimes";
import { hasStopped } from "./situation";

/** Sets the numbers of `text` large, or what stands in their place, and its words and the `note` small. */
function Figure({ label, text, color, note }: StopFact & { label: string; note?: string }): ReactElement {
  const pieces = text.split(/(\d[\d.,:]*|on plan|^\W$)/);
  return (
    <div>
      <dt className="label">{label}</dt>
      <dd className={color}>
        {pieces.map((piece, index) =>
          index % 2 === 0 ? (
            piece
          ) : (
            <span key={index} className="figure">
              {piece}
            </span>
          ),
        )}
        {note && " "}
        {note && <span className="note">{note}</span>}
      </dd>
    </div>
  );
}

function standing(
  readout: SharedReadout,
  hasPosition: boolean,
  { situation }: FollowerViewpoint,
): StopFact | null {
  const { deltaS, courseM } = readout;
  if (situation === "locating" && courseM !== null) return { text: UNKNOWN };
  if (deltaS === null || ["endedEarly", "unconfirmed", "ended"].includes(situation)) return null;
  if (!isHeadingOn(readout)) return null;
  // With no fix the phone holds the runner still, so they would seem to fall ever further behind.
  if (!hasPosition) return { text: UNKNOWN };
  const phrase = roughDeltaText(deltaS);
  return isSilent(situation) ? { text: `was ${phrase.text}` } : phrase;
}

interface FiguresProps {
  run: FollowedRun;
  course: FollowedCourse | null;
  view: FollowerViewpoint;
}

export function Figures({ run, course, view }: FiguresProps): ReactElement | null {
  const { readout } = run;
  const { units } = view;
  const isUnderway = !hasStopped(view.situation);
  const clockS = isUnderway ? elapsedS(run, view.nowMs) : null;
  const elapsed = clockS === null ? null : <Figure label="Elapsed" text={formatElapsed(clockS)} />;
  // What the phone measured is from before the sighting.
  if (!readout || run.sightingForecast) return elapsed && <dl className="figures">{elapsed}</dl>;

  const distance = course?.distanceM
    ? {
        text: distanceParts(readout.distanceM, units).value,
        note: `of ${formatKmOrMiles(course.distanceM, units)}`,
      }
    : { text: formatKmOrMiles(readout.distanceM, units) };
  const { newPlan, startedAt } = readout;
  const newFinish = newPlan?.finishS
    ? describeNewFinish(Date.parse(startedAt) + newPlan.finishS * 1000, newPlan.isNewGoal, view)
    : undefined;
  const paceSPerKm = readout.inVehicle || readout.notMovingSinceS !== undefined ? null : readout.paceSPerKm;
  const planStanding = standing(readout, run.position !== null, view);
  return (
    <dl className="figures">
      <Figure label="Distance" {...distance} />
      {planStanding ? (
        <Figure label={deltaLabel(!!newPlan)} {...planStanding} note={newFinish} />
      ) : (
        <Figure label="Climb" text={formatElevation(readout.elevGainM, units)} />
      )}
      {isUnderway && <Figure label="Pace" text={formatPacePerUnit(paceSPerKm, units)} />}
      {elapsed}
    </dl>
  );
}
