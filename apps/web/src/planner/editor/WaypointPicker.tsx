import {
  AmbiguityError,
  type Answers,
  FileError,
  readLocalTime,
  type StationList,
  stationsFromVisits,
  type WaypointVisit,
  withWaypointCutoffs,
} from "@ultra/course-files";
import { formatCount, formatKmOrMiles } from "@ultra/presentation";
import { type ReactElement, useState } from "react";
import { officialLengthM } from "../form/lengths";
import { Button } from "../parts/Button";
import { Tick } from "../parts/fields";
import { Problem } from "../parts/Problem";
import type { CourseView } from "../worker/courseStore";
import { ConfirmStations } from "./ConfirmStations";
import { useLengths, useTyped } from "./editorContext";
import { QuestionPanel } from "./QuestionPanel";

/** Asks about the cutoffs in the chosen waypoints' descriptions, and then offers the stations. */
function ConfirmVisits({
  visits,
  scale,
  onClose,
}: {
  visits: WaypointVisit[];
  scale: number;
  onClose(): void;
}): ReactElement {
  const [start, units] = [readLocalTime(useTyped("startTime"), useTyped("timeZone")), useTyped("units")];
  const [answers, setAnswers] = useState<Answers>({});
  // A choice's number means another moment once the stations or the start change.
  const subject = [Number(start), scale, ...visits.map(({ distanceM }) => distanceM)].join();
  const [answeredFor, setAnsweredFor] = useState(subject);

  function answer(given: Answers): void {
    setAnswers(given);
    setAnsweredFor(subject);
  }

  let list: StationList;
  try {
    const known = { ...(answeredFor === subject && answers), units };
    list = withWaypointCutoffs(stationsFromVisits(visits, scale), start, known);
  } catch (error) {
    if (!(error instanceof FileError)) throw error;
    const isQuestion = error instanceof AmbiguityError;
    return (
      <>
        {isQuestion ? (
          <QuestionPanel key={subject} question={error.question} onAnswer={answer} />
        ) : (
          <Problem error={error} />
        )}
        <div className="buttons">
          {!isQuestion && <Button onClick={() => answer({})}>Change my answers</Button>}
          <Button onClick={onClose}>Cancel</Button>
        </div>
      </>
    );
  }
  return (
    <>
      {!start && visits.some(({ cutoffNote }) => cutoffNote) && (
        <p className="note warning">
          These waypoints mention cutoffs. Set the race’s start first to bring them in.
        </p>
      )}
      <ConfirmStations list={list} onClose={onClose} />
    </>
  );
}

export function WaypointPicker({ course, onClose }: { course: CourseView; onClose(): void }): ReactElement {
  const lengths = useLengths();
  const [changed, setChanged] = useState(new Map<WaypointVisit, boolean>());
  const [showsAll, setShowsAll] = useState(false);
  const isChosen = (visit: WaypointVisit): boolean => changed.get(visit) ?? visit.suggested;
  const shown = course.visits.filter(({ suggested, isDoubtful }) => suggested || isDoubtful || showsAll);
  const hiddenCount = course.visits.length - shown.length;
  const scale = officialLengthM(lengths, course.lengthM) / course.lengthM;
  const anyChosen = shown.some(isChosen);

  return (
    <div className="panel stack" role="group" aria-label="Waypoints">
      <div className="heading">
        <h3>Which waypoints are checkpoints?</h3>
        <div className="buttons">
          {hiddenCount > 0 && (
            <Button onClick={() => setShowsAll(true)}>Show {formatCount(hiddenCount, "other")}</Button>
          )}
          <Button onClick={() => setChanged(new Map(shown.map((visit) => [visit, !anyChosen])))}>
            {anyChosen ? "Untick all" : "Tick all"}
          </Button>
        </div>
      </div>
      <div className="waypoints">
        {shown.map((visit, index) => (
          <Tick
            key={index}
            checked={isChosen(visit)}
            onChange={({ target }) => setChanged(new Map(changed).set(visit, target.checked))}
          >
            <span className="figure">{formatKmOrMiles(visit.distanceM * scale, lengths.units)}</span>{" "}
            <span>
              {visit.name}
              {visit.isDoubtful && (
                <span className="note warning">
                  <br />
                  Is this a station?
                </span>
              )}
            </span>
          </Tick>
        ))}
      </div>
      <ConfirmVisits visits={shown.filter(isChosen)} scale={scale} onClose={onClose} />
    </div>
  );
}
