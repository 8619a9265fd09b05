import { stationsFromVisits, type WaypointVisit } from "@ultra/course-files";
import { formatCount, formatKmOrMiles } from "@ultra/presentation";
import { type ReactElement, useState } from "react";
import { officialLengthM } from "../form/lengths";
import { Button } from "../parts/Button";
import { Tick } from "../parts/fields";
import type { CourseView } from "../worker/courseStore";
import { ConfirmStations } from "./ConfirmStations";
import { useLengths } from "./editorContext";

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
      <ConfirmStations list={stationsFromVisits(shown.filter(isChosen), scale)} onClose={onClose} />
    </div>
  );
}
