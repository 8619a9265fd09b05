import { toName } from "../text";
import { addLine, type Drawing } from "./drawing";
import { type DrawnPoint, setElevation, setTime, toPoint } from "./points";
import type { XmlVisitor } from "./xml";

export function tcxVisitor(drawing: Drawing): XmlVisitor {
  let lineName = "";
  let points: DrawnPoint[] = [];
  let [lat, lon, elevation, time, pointName, kind, notes] = ["", "", "", "", "", "", ""];

  function closePoint(isWaypoint: boolean): void {
    drawing.countPoint();
    const point = toPoint(lat, lon);
    if (!point) return;
    setElevation(point, elevation);
    if (drawing.isRecording) setTime(point, time);
    if (isWaypoint) drawing.addWaypoint({ ...point, name: toName(pointName), kind: toName(kind) }, notes);
    else points.push(point);
  }

  return {
    open(name) {
      if (name === "trackpoint" || name === "coursepoint")
        lat = lon = elevation = time = pointName = kind = notes = "";
    },
    close(name, text, parent) {
      if (parent === "position") {
        if (name === "latitudedegrees") lat = text.trim();
        if (name === "longitudedegrees") lon = text.trim();
      } else if (parent === "trackpoint" || parent === "coursepoint") {
        if (name === "altitudemeters") elevation = text;
        if (name === "time") time = text;
        if (name === "name") pointName = text;
        if (name === "notes") notes = text;
        if (name === "pointtype") kind = text;
      } else if (name === "trackpoint" || name === "coursepoint") closePoint(name === "coursepoint");
      else if (name === "name" && parent === "course") lineName = toName(text);
      else if (name === "course" || name === "activity") {
        // Laps and pauses divide a line, but always in the order run.
        addLine(drawing.tracks, lineName, [points]);
        [lineName, points] = ["", []];
      }
    },
  };
}
